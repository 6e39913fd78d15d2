import { codeFrames, errorType } from '@mca/core/contract/error-report';
import { captureException, type ErrorEvent, init } from '@sentry/react-native';
import Constants from 'expo-constants';
import { Platform } from 'react-native';

export function startSentry(dsn: string): (error: unknown) => void {
  init({
    dsn,
    release: Constants.expoConfig?.version,
    // The native SDKs send their own reports, which never pass through `beforeSend`.
    enableNative: false,
    enableNativeNagger: false,
    enableAutoSessionTracking: false,
    sendClientReports: false,
    maxBreadcrumbs: 0,
    beforeSend: allowedPart,
  });
  return captureException;
}

/** A new event, so that whatever the SDK has collected stays behind unless it is named here. */
function allowedPart(event: ErrorEvent): ErrorEvent {
  const values = event.exception?.values?.map(({ type, stacktrace, mechanism }) => ({
    type: errorType(type),
    stacktrace: { frames: codeFrames(stacktrace?.frames) },
    mechanism: mechanism && { type: mechanism.type, handled: mechanism.handled },
  }));
  return {
    type: undefined,
    event_id: event.event_id,
    timestamp: event.timestamp,
    platform: event.platform,
    level: event.level,
    release: event.release,
    environment: event.environment,
    tags: { os: Platform.OS },
    exception: { values },
  };
}
