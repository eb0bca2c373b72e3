export { RecoverScreen as default } from '@/features/bookings/RecoverScreen';
