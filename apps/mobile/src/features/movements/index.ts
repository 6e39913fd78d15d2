export { FeeSum } from './FeeSum';
export { MovementScreen } from './MovementScreen';
export { useUnansweredWatcher } from './unanswered';
export { UnansweredNotices } from './UnansweredNotices';
export { useChoice } from './use-choice';
export { useMovement } from './use-movement';
export { type Account, WaitingScreen, WithAccount } from './WithAccount';
