export { ComingUp } from './ComingUp';
export { useSchedules } from './queries';
export { ScheduleRow } from './ScheduleRow';
