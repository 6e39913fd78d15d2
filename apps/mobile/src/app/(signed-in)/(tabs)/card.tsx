import { memo } from 'react';

import { CardScreen } from '../../../features/card/cards/CardScreen';

export default memo(CardScreen);
