export { ScheduleScreen as default } from '../../../features/payments/schedules/ScheduleScreen';
