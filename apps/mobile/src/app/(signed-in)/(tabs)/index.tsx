import { memo } from 'react';

import { HomeScreen } from '../../../features/shell/home/HomeScreen';

export default memo(HomeScreen);
