import type { Feature } from '../../feature';
import { sendMail } from './send-mail';

export { deliver, type Mail, MAIL_RETRIES } from './deliver';
export type { Letter } from './layout';
export { queueMail } from './send-mail';

export const mail: Feature = { tasks: [sendMail] };
