// Stripe Identity's verification sessions, and what a customer can do on its hosted page.
import type Stripe from 'stripe';

import { byId, createStandIn, InvalidRequest, newId, pageOf, SECRET_KEY } from './stand-in';

type Session = Stripe.Identity.VerificationSession;
type Outputs = Pick<
  Stripe.Identity.VerificationSession.VerifiedOutputs,
  'first_name' | 'last_name' | 'dob'
>;

export const IDENTITY_WEBHOOK_SECRET = 'whsec_identity';

const SENSITIVE_FOR_SECONDS = 48 * 3600;
const SESSIONS = '/v1/identity/verification_sessions';

export async function startStripeIdentity(now: () => Date) {
  const standIn = createStandIn(now);
  const sessions: Session[] = [];
  const results = new Map<string, { outputs: Outputs; at: number }>();
  const withLink = (session: Session) => ({
    ...session,
    url: session.status === 'requires_input' ? `${address}/start/${newId('link')}` : null,
  });

  standIn.on<Stripe.Identity.VerificationSessionCreateParams>(`POST ${SESSIONS}`, (params) => {
    if (params.type !== 'document') throw new InvalidRequest('Missing required param: type');
    const session = {
      id: newId('vs'),
      object: 'identity.verification_session',
      client_reference_id: params.client_reference_id ?? null,
      created: standIn.seconds(),
      last_error: null,
      redaction: null,
      status: 'requires_input',
      type: params.type,
    } as Session;
    sessions.push(session);
    return withLink(session);
  });

  standIn.on<Stripe.Identity.VerificationSessionRetrieveParams>(
    `GET ${SESSIONS}/:id`,
    ({ expand }, id) => {
      const session = withLink(byId(sessions, id));
      const result = results.get(id);
      const expanded = Object.values(expand ?? {});
      if (!result || expanded.length === 0) return session;
      const { dob, ...names } = result.outputs;
      if (!expanded.includes('verified_outputs.dob'))
        return { ...session, verified_outputs: names };
      if (standIn.seconds() - result.at > SENSITIVE_FOR_SECONDS)
        throw new InvalidRequest('Too old for this key');
      return { ...session, verified_outputs: { ...names, dob } };
    },
  );

  standIn.on<Stripe.Identity.VerificationSessionListParams>(`GET ${SESSIONS}`, (params) =>
    pageOf(
      sessions.filter((it) => it.client_reference_id === params.client_reference_id),
      params,
    ),
  );

  standIn.on(`POST ${SESSIONS}/:id/redact`, (_params, id) => {
    const session = byId(sessions, id);
    if (session.status === 'processing') throw new InvalidRequest('The session is processing');
    return Object.assign(session, { redaction: { status: 'processing' } });
  });

  const address = await standIn.listen();
  const sessionsOf = (userId: string) => sessions.filter((it) => it.client_reference_id === userId);

  /** Changes the user's latest session, and returns the event that Stripe would send. */
  function change(
    userId: string,
    status: 'processing' | 'requires_input' | 'verified',
    code?: string,
  ) {
    const session = byId(sessions, sessionsOf(userId).at(-1)?.id);
    Object.assign(session, { status, last_error: code ? { code, reason: code } : null });
    return standIn.emit(`identity.verification_session.${status}`, session);
  }

  return {
    standIn,
    sessionsOf,
    settings: {
      IDENTITY_PROVIDER: 'stripe',
      STRIPE_API_URL: address,
      STRIPE_SECRET_KEY: SECRET_KEY,
      STRIPE_IDENTITY_WEBHOOK_SECRET: IDENTITY_WEBHOOK_SECRET,
    },
    submit: (userId: string) => change(userId, 'processing'),
    fail: (userId: string, code: Stripe.Identity.VerificationSession.LastError.Code) =>
      change(userId, 'requires_input', code),
    pass(userId: string, outputs: Outputs) {
      const event = change(userId, 'verified');
      results.set((event.data.object as Session).id, { outputs, at: standIn.seconds() });
      return event;
    },
  };
}
