export { FeeSum } from './FeeSum';
export { LateRefusals } from './LateAnswerNotices';
export { MovementScreen } from './MovementScreen';
export { useUnansweredWatcher } from './unanswered';
export { UnansweredNotices } from './UnansweredNotices';
export { useChoice } from './use-choice';
export { useMovement } from './use-movement';
export { useShownTerm } from './use-shown-term';
export { type Account, WaitingScreen, WithAccount } from './WithAccount';
