import type { Tables } from '../platform/db';

export const tables: Tables = {
  cards: {
    onDeletion: { keep: 'Late captures and refunds find their account by it' },
    download: {
      as: 'cards',
      columns: [
        'id',
        'last4',
        'currency',
        'state',
        'spendFromWallets',
        'online',
        'cash',
        'monthlyLimitMinor',
        'monthlyLimitCurrency',
      ],
    },
  },
  replacedCards: {
    onDeletion: { keep: 'Late captures and refunds find their account by it' },
    download: { as: 'replacedCards', columns: ['id', 'replacedAt'], order: ['id'] },
  },
  cardDeliveries: {
    onDeletion: 'delete',
    download: {
      as: 'cardDeliveries',
      columns: ['cardId', 'line', 'town', 'postcode', 'country'],
      order: ['cardId'],
    },
  },
  issuerCardholders: { onDeletion: { keep: "An id, by which the issuer's cards are cancelled" } },
  issuerCatchUp: 'no_user_id',
  cardTopUps: {
    onDeletion: 'delete',
    download: {
      as: 'cardTopUps',
      columns: ['currency', 'belowMinor', 'toMinor', 'feeMinor'],
      order: ['currency'],
    },
  },
  cardDisputes: {
    // One that is won after all still has to find its purchase.
    onDeletion: { blank: { explanation: '' } },
    download: {
      as: 'cardDisputes',
      columns: ['id', 'transactionId', 'reason', 'explanation', 'status', 'createdAt', 'decidedAt'],
      order: ['createdAt', 'id'],
    },
  },
  meantPurchases: { onDeletion: 'delete' },
  cardHolds: { onDeletion: { keep: 'Amounts, which a late capture adds to' } },
  cardEvents: { onDeletion: { keep: 'Answers without the event, so that a repeat moves nothing' } },
  lateCardDeclines: { onDeletion: { keep: 'Answers without the event, as in cardEvents' } },
  unsentCardSettlements: { onDeletion: { keep: 'Amounts that the processor has yet to hear of' } },
  waitingCardEvents: { onDeletion: { blank: { merchant: '', category: null, country: null } } },
};
