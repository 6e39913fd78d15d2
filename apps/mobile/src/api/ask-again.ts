// Holds a request that the server refused for want of a recent second factor, while the user is asked.
import type { Schemas } from '@mca/core/api';
import type { HeldFactors } from '@mca/core/messages';
import { create } from 'zustand';

import { useSession } from './session';

const FORBIDDEN = 403;

interface Question {
  readonly held: HeldFactors;
  readonly passed: Promise<boolean>;
  readonly answer: (passed: boolean) => void;
}

export const useFactorQuestion = create<{ question?: Question }>(() => ({}));

useSession.subscribe(() => useFactorQuestion.getState().question?.answer(false));

/** True if the reply asked for a second factor and the user then passed one. */
export async function passedWhenAsked(response: Response): Promise<boolean> {
  if (response.status !== FORBIDDEN) return false;
  const reading = response.clone().json() as Promise<Schemas['Problem'] | undefined>;
  const problem = await reading.catch(() => undefined);
  if (problem?.code !== 'second_factor_needed') return false;
  // Requests that are refused together share one question.
  const { question = ask(problem.message?.params) } = useFactorQuestion.getState();
  return question.passed;
}

export function heldFactorsIn(params: Readonly<Record<string, unknown>> = {}): HeldFactors {
  return { authenticator: params.authenticator === true, passkey: params.passkey === true };
}

function ask(params?: Record<string, unknown>): Question {
  let resolve: Question['answer'];
  const question: Question = {
    held: heldFactorsIn(params),
    passed: new Promise((settle) => (resolve = settle)),
    answer(passed) {
      useFactorQuestion.setState({ question: undefined });
      resolve(passed);
    },
  };
  useFactorQuestion.setState({ question });
  return question;
}
