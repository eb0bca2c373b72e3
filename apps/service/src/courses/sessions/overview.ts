export { sessionsOverview } from '../overview';
