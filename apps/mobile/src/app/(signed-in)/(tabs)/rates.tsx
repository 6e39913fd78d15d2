import { memo } from 'react';

import { RatesScreen } from '../../../features/exchange/rates/RatesScreen';

export default memo(RatesScreen);
