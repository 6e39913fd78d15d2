export interface Email {
  /** The same at each try, so that a mailbox can drop a second copy. */
  readonly id: string;
  readonly to: string;
  readonly replyTo?: string;
  readonly subject: string;
  readonly html: string;
  readonly text: string;
  /** Whose action caused the email; the recipient may be someone else. */
  readonly userId: string;
}

export interface EmailSender {
  send(email: Email): Promise<void>;
}

/** The mail server will never take this recipient or this message, so another try is no use. */
export class EmailRefused extends Error {
  override readonly name = 'EmailRefused';
}
