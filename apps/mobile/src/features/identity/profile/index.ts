export { useProfile, useTimeZone, useUpdateProfile } from './queries';
export { SamplePasswordNotice } from './SamplePasswordNotice';
