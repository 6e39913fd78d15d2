import { useEffect } from 'react';

import { call, publicApi, useOnline } from '../../../api';

type Report = (error: unknown) => void;

let started: Promise<Report | undefined> | undefined;

/** The server says whether to report. Without a DSN, Sentry's code is never fetched or run. */
async function start(): Promise<Report | undefined> {
  const { sentryDsn } = await call(publicApi.GET('/v1/error-reporting'));
  if (sentryDsn === undefined) return undefined;
  return (await import('./sentry')).startSentry(sentryDsn);
}

function startOnce(): Promise<Report | undefined> {
  return (started ??= start().catch(() => (started = undefined)));
}

export function useErrorReports(): void {
  const online = useOnline();
  useEffect(() => {
    if (online) void startOnce();
  }, [online]);
}

/** For an error that a boundary has caught, which Sentry would otherwise never see. */
export function reportCrash(error: unknown): void {
  void startOnce().then((report) => report?.(error));
}
