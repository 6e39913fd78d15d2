import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { Column, Icon, Row, Section, SPACE, Text, Touchable } from '../../../ui';
import type { Question } from './common-questions';

export function Questions({ questions }: { questions: readonly Question[] }): ReactNode {
  return (
    <Section title="Common questions">
      <Column>
        {questions.map((each) => (
          <Answer key={each.question} {...each} />
        ))}
      </Column>
    </Section>
  );
}

function Answer({ question, answer }: Question): ReactNode {
  const [open, setOpen] = useState(false);
  return (
    <>
      <Touchable
        washed
        repeatable
        aria-expanded={open}
        onPress={() => setOpen(!open)}
        style={styles.question}
      >
        <Row>
          <Column grow>
            <Text variant={open ? 'strong' : 'body'}>{question}</Text>
          </Column>
          <Icon icon={open ? ChevronUp : ChevronDown} tone="muted" size={20} />
        </Row>
      </Touchable>
      {open && (
        <Text tone="muted" style={styles.answer}>
          {answer}
        </Text>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  question: { justifyContent: 'center', marginHorizontal: -SPACE.md, padding: SPACE.md },
  answer: { paddingBottom: SPACE.md },
});
