import { memo } from 'react';

import { TransactionsScreen } from '../../../features/history/list/TransactionsScreen';

export default memo(TransactionsScreen);
