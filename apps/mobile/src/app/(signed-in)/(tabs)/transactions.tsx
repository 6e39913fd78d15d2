import { memo } from 'react';

import { later } from '../../../features/shell/screens';

const [Transactions, Receipt] = [later('TransactionsScreen'), later('Receipt')];

export default memo(function TransactionsRoute() {
  return <Transactions Detail={Receipt} />;
});
