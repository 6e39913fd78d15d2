import type { Schemas } from '@mca/core/api';
import { useQueryClient } from '@tanstack/react-query';
import type { ReactNode } from 'react';

import { api, call, useFactorQuestion } from '../../../api';
import { FactorSheet } from './FactorSheet';
import { sessionChallenge } from './passkey';
import { FACTORS } from './queries';

/** Opens when the server wants a recent second factor for any request, which is then repeated. */
export function AskAgainSheet(): ReactNode {
  const { question } = useFactorQuestion();
  const cache = useQueryClient();
  if (!question) return null;

  async function pass(body: Schemas['FactorProof']): Promise<void> {
    await call(api.POST('/v1/security/second-factor', { body }));
    void cache.invalidateQueries({ queryKey: FACTORS });
    question?.answer(true);
  }

  return (
    <FactorSheet
      held={question.held}
      getChallenge={sessionChallenge}
      onProof={pass}
      onClose={() => question.answer(false)}
    />
  );
}
