import type { Feature } from '../../feature';
import { sendShare } from './send-share';
import { shareTransaction } from './share-transaction';

export const share: Feature = { handlers: { shareTransaction }, tasks: [sendShare] };
