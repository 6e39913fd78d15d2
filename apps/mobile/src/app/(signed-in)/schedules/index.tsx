export { SchedulesScreen as default } from '../../../features/payments/schedules/SchedulesScreen';
