// The calls of Stripe Issuing that the server makes, with the refusals that Stripe documents.
import type Stripe from 'stripe';

import { addressFrom, newCard, newCardholder } from './issuing-objects';
import { byId, type Fields, InvalidRequest, newId, pageOf, type StandIn } from './stand-in';

function check(isMet: unknown, message: string): void {
  if (!isMet) throw new InvalidRequest(message);
}

export function serveIssuing(standIn: StandIn) {
  const cardholders: Stripe.Issuing.Cardholder[] = [];
  const cards: Stripe.Issuing.Card[] = [];
  const authorizations: Stripe.Issuing.Authorization[] = [];
  const transactions: Stripe.Issuing.Transaction[] = [];
  const disputes: Stripe.Issuing.Dispute[] = [];
  const { on, seconds } = standIn;
  const added = <Item>(items: Item[], item: Item) => (items.push(item), item);

  on<Stripe.Issuing.CardholderCreateParams>('POST /v1/issuing/cardholders', (params) => {
    check(/^[A-Za-z ]{1,24}$/.test(params.name), 'The name has at most 24 plain letters');
    return added(cardholders, newCardholder({ ...params, created: seconds() }));
  });
  on<Stripe.Issuing.CardholderUpdateParams>('POST /v1/issuing/cardholders/:id', (params, id) => {
    const cardholder = byId(cardholders, id);
    if (params.billing) cardholder.billing.address = addressFrom(params.billing.address);
    return Object.assign(cardholder, { status: params.status ?? cardholder.status });
  });

  on<Stripe.Issuing.CardCreateParams>('POST /v1/issuing/cards', (params) => {
    check(
      (params.type === 'physical') === Boolean(params.shipping),
      'Only a physical card is shipped',
    );
    const lost = params.replacement_for && byId(cards, params.replacement_for);
    check(!lost || lost.status === 'canceled', 'A lost card must be cancelled first');
    const last4 = String(cards.length).padStart(4, '7');
    return added(
      cards,
      newCard({ ...params, created: seconds() }, byId(cardholders, params.cardholder), last4),
    );
  });
  on<Stripe.Issuing.CardUpdateParams>('POST /v1/issuing/cards/:id', (params, id) => {
    const card = byId(cards, id);
    check(card.status !== 'canceled', 'A cancelled card cannot be changed');
    check(
      params.status !== 'active' || card.cardholder.individual?.last_name,
      'Requirements are due',
    );
    return Object.assign(card, params);
  });
  on<Stripe.Issuing.CardListParams>('GET /v1/issuing/cards', (params) =>
    pageOf(
      cards.filter(({ cardholder }) => cardholder.id === params.cardholder),
      params,
    ),
  );
  on<Stripe.EphemeralKeyCreateParams>('POST /v1/ephemeral_keys', ({ issuing_card, nonce }) => {
    const secret = `ek_test_${byId(cards, issuing_card).id}_${String(nonce)}`;
    const times = { created: seconds(), expires: seconds() + 900 };
    return {
      id: newId('ephkey'),
      object: 'ephemeral_key',
      livemode: false,
      secret,
      ...times,
    } satisfies Stripe.EphemeralKey;
  });

  on('GET /v1/issuing/authorizations/:id', (_params, id) => byId(authorizations, id));

  function expanded(transaction: Stripe.Issuing.Transaction, expand: Fields<string[]> = []) {
    const wants = (field: string) => Object.values(expand).some((path) => path.endsWith(field));
    const { card, authorization } = transaction as { card: string; authorization: string | null };
    return {
      ...transaction,
      card: wants('card') ? byId(cards, card) : card,
      authorization:
        wants('authorization') && authorization
          ? byId(authorizations, authorization)
          : authorization,
    };
  }
  on<Stripe.Issuing.TransactionRetrieveParams>('GET /v1/issuing/transactions/:id', (params, id) =>
    expanded(byId(transactions, id), params.expand),
  );
  on<Stripe.Issuing.TransactionListParams>('GET /v1/issuing/transactions', (params) => {
    const filters = ['card', 'cardholder', 'type'] as const;
    const matching = transactions.filter((it) =>
      filters.every((name) => (params[name] ?? it[name]) === it[name]),
    );
    return pageOf(
      matching.map((it) => expanded(it, params.expand)),
      params,
    );
  });

  on<Stripe.Issuing.DisputeCreateParams>('POST /v1/issuing/disputes', (params) => {
    const transaction = byId(transactions, params.transaction);
    check(!transaction.dispute, 'The transaction is already disputed');
    transaction.dispute = newId('idp');
    return added<Stripe.Issuing.Dispute>(disputes, {
      id: transaction.dispute,
      object: 'issuing.dispute',
      amount: -transaction.amount,
      created: seconds(),
      currency: transaction.currency,
      evidence: params.evidence as Stripe.Issuing.Dispute.Evidence,
      livemode: false,
      metadata: params.metadata as Stripe.Metadata,
      status: 'unsubmitted',
      transaction: transaction.id,
    });
  });
  on('POST /v1/issuing/disputes/:id/submit', (_params, id) => {
    const dispute = byId(disputes, id);
    check(dispute.status === 'unsubmitted', 'The dispute has been submitted');
    dispute.status = 'submitted';
    standIn.emit('issuing_dispute.submitted', dispute);
    return dispute;
  });
  on('GET /v1/issuing/disputes/:id', (_params, id) => byId(disputes, id));
  on<Stripe.Issuing.DisputeListParams>('GET /v1/issuing/disputes', (params) =>
    pageOf(
      disputes.filter(({ transaction }) => transaction === params.transaction),
      params,
    ),
  );

  return { cardholders, cards, authorizations, transactions, disputes };
}
