import { memo } from 'react';

import { later } from '../../../features/shell/screens';

export default memo(later('RatesScreen'));
