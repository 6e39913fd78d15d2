/** `10 Jan 2027, 14:05 GMT`, which no reader can take for another day or zone. */
export function timeIn(timeZone: string, time: Date): string {
  const date = { day: 'numeric', month: 'short', year: 'numeric' } as const;
  const clock = { hour: '2-digit', minute: '2-digit', timeZoneName: 'short' } as const;
  return new Intl.DateTimeFormat('en-GB', { ...date, ...clock, timeZone }).format(time);
}
