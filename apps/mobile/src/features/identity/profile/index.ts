export { refreshProfile, useProfile, useTimeZone, useUpdateProfile } from './queries';
export { SamplePasswordNotice } from './SamplePasswordNotice';
export { StandingNotice } from './StandingNotice';
