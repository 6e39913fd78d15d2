import type { Schemas } from '@mca/core/api';
import type { ReactNode } from 'react';

import { api, useRead } from '../../../api';
import { calendarFormat, DetailRow, Note } from '../../../ui';
import { isCustomer, type Payee } from '../payees';

const dayText = calendarFormat({ weekday: 'short', day: 'numeric', month: 'short' });

const TRANSFERS = {
  sepa: 'a SEPA transfer',
  domestic: 'a local transfer',
  international: 'an international transfer',
};

const INSTANT = { way: 'instant' } as const;

/** A payment doesn't wait for the estimate, and can be confirmed without one. */
export function ArrivalRows({ payee }: { payee: Payee }): ReactNode {
  // The server knows only saved payees, and someone who made a request isn't one.
  const isInstant = isCustomer(payee);
  const { data = isInstant ? INSTANT : undefined, isError } = useRead(
    ['arrival', payee.id, payee.version],
    () => api.GET('/v1/payees/{id}/arrival', { params: { path: { id: payee.id } } }),
    { gcTime: 0, enabled: !isInstant },
  );
  const { when, why } = data ? wordsFor(data) : { when: isError ? 'No estimate' : '…' };
  return (
    <>
      <DetailRow label="Should arrive" value={when} />
      {why !== undefined && <Note>{why}</Note>}
    </>
  );
}

function wordsFor(arrival: Schemas['Arrival']): { when: string; why?: string } {
  const { way, seconds = 0, leavesOn = '', arrivesBy = '' } = arrival;
  if (way === 'instant') return { when: 'Instantly' };
  if (way === 'simulated') {
    return { when: `${seconds > 1 ? `In ${seconds} seconds` : 'At once'} (simulated)` };
  }
  return {
    when: `By ${dayText(arrivesBy)}`,
    why: `We expect to send it by ${dayText(leavesOn)}, as ${TRANSFERS[way]}. Checks by us or by a bank can delay it.`,
  };
}
