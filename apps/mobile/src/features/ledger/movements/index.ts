export type { Unanswered } from './journal';
export { type LateAnswer, useTakenLateAnswer } from './late-answers';
export { LateRefusals } from './LateAnswerNotices';
export {
  type Confirmation,
  expectedBy,
  expecting,
  type MovementInput,
  type MovementRequest,
} from './movement';
export { FeeSum, MovementScreen } from './MovementScreen';
export { useDiscard, useIsMissing, useUnanswered, useUnansweredWatcher } from './unanswered';
export { UnansweredNotices } from './UnansweredNotices';
export { useIsSending } from './use-attempt';
export { useChoice } from './use-choice';
export { useMovement, useRetry } from './use-movement';
export { areTermsChanged, HOLDS_TERMS, refreshTerms, useShownTerm } from './use-shown-term';
