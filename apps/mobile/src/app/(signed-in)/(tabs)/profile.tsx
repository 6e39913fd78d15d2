import { memo } from 'react';

import { ProfileScreen } from '../../../features/shell/profile/ProfileScreen';

export default memo(ProfileScreen);
