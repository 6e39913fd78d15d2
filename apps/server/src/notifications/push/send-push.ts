import type { Context } from '../../context';
import type { PushFailure, PushMessage } from './push-service';
import { dropToken, tokensOf } from './tokens';

/** A push that the service took. Plain JSON, as it waits in a task for its receipt. */
export interface AcceptedPush {
  readonly ticketId: string;
  readonly token: string;
  readonly sentAt: string;
}

/** Returns nothing when no device can be reached, and throws when the service is at fault. */
export async function pushToDevices(
  context: Context,
  userId: string,
  message: PushMessage,
): Promise<AcceptedPush[]> {
  if (!context.push) return [];
  const tokens = await tokensOf(context, userId);
  if (tokens.length === 0) return [];

  const sentAt = context.clock.now().toISOString();
  const tickets = await context.push.send(tokens, message);
  const accepted: AcceptedPush[] = [];
  for (const [index, token] of tokens.entries()) {
    const ticket = tickets[index];
    if (ticket?.status === 'accepted') accepted.push({ ticketId: ticket.id, token, sentAt });
    else if (ticket) await handleFailure(context, ticket, { token, sentAt });
  }
  return accepted;
}

/** Reads the receipts, and says whether any of the pushes got through. */
export async function wasDelivered(
  context: Context,
  pushes: readonly AcceptedPush[],
): Promise<boolean> {
  const receipts = (await context.push?.receipts(pushes.map(({ ticketId }) => ticketId))) ?? [];
  for (const [index, push] of pushes.entries()) {
    const receipt = receipts[index];
    if (receipt && receipt.status !== 'delivered') await handleFailure(context, receipt, push);
  }
  return receipts.some(({ status }) => status === 'delivered');
}

async function handleFailure(
  { db, monitor }: Context,
  failure: PushFailure,
  { token, sentAt }: Omit<AcceptedPush, 'ticketId'>,
): Promise<void> {
  if (failure.status === 'unregistered') await dropToken(db, token, sentAt);
  else monitor.report(new Error(`A push failed: ${failure.reason}`), 'push');
}
