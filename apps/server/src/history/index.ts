import type { Domain } from '../domain';
import { getActivity } from './activity/get-activity';
import { costAt, costHistory, costWhenDue, findUncostedHistories } from './costs/cost-ahead';
import { getCostedCardActivity, withTrueCost, withTrueCosts } from './costs/transaction-costs';
import { exportExpenses } from './expenses/export-expenses';
import { getTransaction } from './list/get-transaction';
import { listTransactions } from './list/list-transactions';
import { addSearchBlocks, forgetOutdatedBlocks } from './list/search-blocks';
import { setTransactionCategory, setTransactionNote } from './notes/notes';
import { getProofOfPayment } from './proof/proof-of-payment';
import { addReceipt, getReceiptFile, listReceipts, removeReceipt } from './receipts/receipts';
import { sendShare } from './share/send-share';
import { previewShare, shareTransaction } from './share/share-transaction';
import { getSpending } from './spending/spending';
import { exportStatement } from './statements/export-statement';
import { listStatementAccounts, listStatements } from './statements/lists';
import { openStatement } from './statements/statement';
import { tables } from './tables';
import { listTags } from './tags/list-tags';
import {
  addTransactionTag,
  removeTag,
  removeTransactionTag,
  setTransactionTags,
  tagRange,
} from './tags/tags';
import { tagTripSpending } from './trips/auto-tag';
import { createTrip, deleteTrip, keepTripLeftovers, updateTrip } from './trips/plans';
import { getTrip, listTrips, listTripSpending } from './trips/trip';
import { exportYear } from './year/export-year';

export { trueCostOf } from './costs/transaction-costs';
export { requireTransaction } from './list/get-transaction';
export { refundLinesOf, tagCostOf } from './trips/tag-cost';

export const history: Domain = {
  name: 'history',
  tables,
  account: { onBaseCurrencyChanged: (userId, now) => [costAt(userId, now)] },
  handlers: {
    getActivity,
    shareTransaction,
    previewShare,
    exportStatement,
    getProofOfPayment,
    exportYear,
    exportExpenses,
    listStatements,
    listStatementAccounts,
    getStatementBalances: (context, { userId, query: { account = 'wallet', ...rest } }) =>
      openStatement(context, userId, { account, ...rest }),
    listTags,
    setTransactionTags: withTrueCost(setTransactionTags),
    addTransactionTag: withTrueCost(addTransactionTag),
    removeTransactionTag: withTrueCost(removeTransactionTag),
    tagRange,
    removeTag,
    listTransactions: withTrueCosts(listTransactions),
    getCardActivity: getCostedCardActivity,
    getTransaction: withTrueCost(getTransaction),
    setTransactionNote: withTrueCost(setTransactionNote),
    setTransactionCategory: withTrueCost(setTransactionCategory),
    listReceipts,
    addReceipt,
    getReceiptFile,
    removeReceipt,
    getSpending,
    discardTransactionId: ({ ledger }, { userId, params }) => ledger.retireId(userId, params.id),
    getTrip,
    listTripSpending,
    listTrips,
    createTrip,
    updateTrip,
    keepTripLeftovers,
    deleteTrip,
  },
  observers: [costWhenDue, tagTripSpending, forgetOutdatedBlocks],
  tasks: [sendShare, costHistory, addSearchBlocks],
  jobs: [findUncostedHistories],
};
