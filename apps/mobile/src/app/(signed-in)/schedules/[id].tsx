export { EditScheduleScreen as default } from '../../../features/payments/schedules/EditScheduleScreen';
