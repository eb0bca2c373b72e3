import type { StaffAed } from '@cpr/core/staff/aeds';
import { Tag } from '../kit/Tag';

export const ServiceTag = ({ outOfService }: Pick<StaffAed, 'outOfService'>) =>
  outOfService ? <Tag tone="danger">Out of service</Tag> : <Tag tone="good">In service</Tag>;
