import { useQueryClient } from '@tanstack/react-query';
import Check from 'lucide-react-native/icons/check';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { messageOf } from '../../../api';
import { Column, IconButton, Notice, RADIUS } from '../../../ui';
import { dismissLateAnswer, useLateAnswers } from './late-answers';

/** Mounted once, over every screen: the user believes that the money is on its way. */
export function LateRefusals(): ReactNode {
  return useLateAnswers().map(
    ({ id, summary, refusal, isRetry }) =>
      refusal && (
        <Column key={id} style={styles.banner}>
          <Notice
            tone={isRetry ? 'warning' : 'negative'}
            message={
              isRetry
                ? `Your latest try was refused, but an earlier one may still go through: ${summary}`
                : `Refused: ${summary}`
            }
            detail={messageOf(refusal)}
            action={<Dismiss id={id} />}
          />
        </Column>
      ),
  );
}

/** Takes the place of a warning, whose vanishing alone could be read as "it never happened". */
export function LateAcceptances(): ReactNode {
  return useLateAnswers().map(
    ({ id, summary, refusal }) =>
      !refusal && (
        <Notice
          key={id}
          tone="positive"
          icon={Check}
          message={`We got your request: ${summary}`}
          action={<Dismiss id={id} />}
        />
      ),
  );
}

function Dismiss({ id }: { id: string }): ReactNode {
  const cache = useQueryClient();
  return <IconButton plain icon={X} label="Dismiss" onPress={() => dismissLateAnswer(cache, id)} />;
}

const styles = StyleSheet.create({
  banner: {
    width: '100%',
    maxWidth: 480,
    borderRadius: RADIUS.field,
    boxShadow: '0 8px 24px #0B121833',
  },
});
