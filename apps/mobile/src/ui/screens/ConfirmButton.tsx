import type { QueryClient } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';

import { useAction } from '../../api';
import { Button, type ButtonLook } from '../controls/Button';
import { ConfirmSheet } from './Sheet';

interface ConfirmButtonProps extends ButtonLook {
  question: string;
  message: string;
  /** Names the act: "Yes, delete". */
  answer: string;
  onConfirm: (cache: QueryClient) => Promise<unknown>;
}

/** For something that can't be undone, which it asks about first. */
export function ConfirmButton(props: ConfirmButtonProps): ReactNode {
  const { question, message, answer, onConfirm, ...button } = props;
  const [asking, setAsking] = useState(false);
  const action = useAction((_, cache) => onConfirm(cache));
  return (
    <>
      <Button kind="danger" {...button} onPress={() => setAsking(true)} />
      {asking && (
        <ConfirmSheet
          title={question}
          message={message}
          label={answer}
          action={action}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
