import type { Domain } from '../domain';
import { getActivity } from './activity/activity';
import { getTransaction } from './list/get-transaction';
import { listTransactions } from './list/list-transactions';
import { setTransactionCategory, setTransactionNote } from './notes/notes';
import { getProofOfPayment } from './proof/proof-of-payment';
import { sendShare } from './share/send-share';
import { previewShare, shareTransaction } from './share/share-transaction';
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
import { getTrip } from './trips/trip';
import { findLongHistories, saveHoldings } from './trips/save-ahead';
import { forgetOutdatedHoldings } from './trips/saved-holdings';

export { requireTransaction } from './list/get-transaction';

export const history: Domain = {
  name: 'history',
  tables,

  handlers: {
    getActivity,
    shareTransaction,
    previewShare,
    exportStatement,
    getProofOfPayment,
    listStatements,
    listStatementAccounts,
    getStatementBalances: (context, { userId, query: { account = 'wallet', ...rest } }) =>
      openStatement(context, userId, { account, ...rest }),
    listTags,
    setTransactionTags,
    addTransactionTag,
    removeTransactionTag,
    tagRange,
    removeTag,
    listTransactions,
    getTransaction,
    setTransactionNote,
    setTransactionCategory,
    discardTransactionId: ({ ledger }, { userId, params }) => ledger.retireId(userId, params.id),
    getTrip,
  },
  observers: [forgetOutdatedHoldings],
  tasks: [sendShare, saveHoldings],
  jobs: [findLongHistories],
};
