import type { ServiceModule } from '../platform/module';
import { bookings } from './bookings';
import { messages } from './messages';
import { sessions } from './sessions';

export const courses: ServiceModule[] = [sessions, bookings, messages];
