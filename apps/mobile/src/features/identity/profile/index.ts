export { refreshIdentity, showIdentity, useIdentity } from './identity-queries';
export {
  refreshProfile,
  showProfile,
  useProfile,
  useTimeZone,
  useUpdateProfile,
  useWatchedProfile,
} from './queries';
export { SamplePasswordNotice } from './SamplePasswordNotice';
export { StandingNotice } from './StandingNotice';
