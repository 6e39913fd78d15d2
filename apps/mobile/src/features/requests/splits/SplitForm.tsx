import type { operations, Schemas } from '@mca/core/api';
import { MAX_NAME_LENGTH, MAX_REQUEST_NOTE_LENGTH, MAX_SPLIT_PEOPLE } from '@mca/core/limits';
import { evenShareOf, ownShareOf, parseAmount } from '@mca/core/pricing';
import Plus from 'lucide-react-native/icons/plus';
import X from 'lucide-react-native/icons/x';
import { type ReactNode, useState } from 'react';
import { StyleSheet } from 'react-native';

import { api, call, isRefusal, messageOf, orRefusal } from '../../../api';
import { newId } from '../../../platform/random';
import {
  Button,
  Column,
  DetailRow,
  IconButton,
  LeaveGuard,
  Money,
  moneyText,
  Note,
  Notice,
  Row,
  Segments,
  Sum,
  TextField,
} from '../../../ui';
import { MovementScreen } from '../../ledger/movements';
import { useWhyNotHeld } from '../../wallets/account';
import { NoteField, useCreate } from '../asking';

export const TITLE = 'Split';

type Terms = Omit<operations['createSplit']['requestBody']['content']['application/json'], 'id'>;
type Total = Schemas['SplitPreview']['totals'][number];
export type Subject = Pick<Terms, 'transactionId' | 'tag'>;

interface Person {
  readonly key: string;
  readonly name: string;
  readonly typed: string;
}

const newPerson = (): Person => ({ key: newId(), name: '', typed: '' });

interface SplitFormProps {
  subject: Subject;
  title: string;
  /** In the purchase's own currency, and then at what it cost. */
  totals: readonly [Total, ...Total[]];
  children: ReactNode;
}

export function SplitForm({ subject, title, totals, children }: SplitFormProps): ReactNode {
  const [wanted, setWanted] = useState(totals[0].currency);
  const { currency, amountMinor: totalMinor } =
    totals.find((each) => each.currency === wanted) ?? totals[0];
  const [people, setPeople] = useState(() => [newPerson()]);
  const [evenly, setEvenly] = useState(true);
  const [note, setNote] = useState(title.slice(0, MAX_REQUEST_NOTE_LENGTH));
  const [tried, setTried] = useState(false);
  const obstacle = useWhyNotHeld(currency);
  const create = useCreate<Terms>({
    shownIn: 'split',
    make: (body) => call(api.POST('/v1/splits', { body })),
    read: (id) => call(api.GET('/v1/splits/{id}', { params: { path: { id } } })),
  });

  const total = { currency, amountMinor: BigInt(totalMinor) };
  const evenMinor = evenShareOf(total.amountMinor, people.length);
  const shares = people.map(({ typed }) =>
    evenly ? evenMinor : orRefusal(() => parseAmount(typed, currency)),
  );
  const sharesMinor = shares.filter((share) => typeof share === 'bigint');
  const own = orRefusal(() => ownShareOf(total, sharesMinor));

  const change = ({ key }: Person, changes: Partial<Person>): void =>
    setPeople((all) => all.map((each) => (each.key === key ? { ...each, ...changes } : each)));

  function askIn(chosen: Total['currency']): void {
    // An amount in one currency means nothing in another.
    if (chosen !== currency) setPeople(people.map((person) => ({ ...person, typed: '' })));
    setWanted(chosen);
  }

  function submit(): void {
    setTried(true);
    const isComplete =
      sharesMinor.length === people.length && people.every(({ name }) => name.trim() !== '');
    if (obstacle || !isComplete || isRefusal(own)) return;
    const asked = people.map(({ name }, place) => ({
      name,
      amountMinor: String(sharesMinor[place]),
    }));
    create.run({ ...subject, shares: asked, currency, note, expected: { totalMinor } });
  }

  return (
    <MovementScreen
      title={TITLE}
      label={
        isRefusal(own) || own === total.amountMinor
          ? 'Request'
          : `Request ${moneyText(total.amountMinor - own, currency)}`
      }
      action={{ ...create, run: submit }}
      obstacle={obstacle}
    >
      <Column accessible>
        <Note>{children ? `The rest of ${title}` : title}</Note>
        <Money fit variant="display" {...total} />
        {currency !== totals[0].currency && (
          <Note>What it cost you, at the rates that you paid</Note>
        )}
      </Column>
      <Column gap="sm">
        {totals.length > 1 && (
          <Segments
            label="Currency"
            options={totals.map((each) => each.currency)}
            wordsOf={(code) => `In ${code}`}
            value={currency}
            onChange={askIn}
          />
        )}
        <Segments
          label="Shares"
          options={[true, false]}
          wordsOf={(isEven) => (isEven ? 'Evenly' : 'By amounts')}
          value={evenly}
          onChange={setEvenly}
        />
      </Column>
      <Column>
        {people.map((person, place) => {
          const share = shares[place];
          return (
            <Row key={person.key} gap="sm" style={styles.person}>
              <Column grow>
                <TextField
                  label={`Person ${place + 1}`}
                  hint={place === 0 ? 'A name or @handle' : undefined}
                  autoFocus={place > 0}
                  autoComplete="off"
                  autoCorrect={false}
                  maxLength={MAX_NAME_LENGTH}
                  value={person.name}
                  error={tried && person.name.trim() === '' ? 'Enter a name' : undefined}
                  onChangeText={(name) => change(person, { name })}
                />
              </Column>
              {!evenly && (
                <Column style={styles.share}>
                  <TextField
                    label={`Share ${place + 1}`}
                    inputMode="decimal"
                    placeholder={currency}
                    value={person.typed}
                    error={tried && isRefusal(share) ? messageOf(share) : undefined}
                    onChangeText={(typed) => change(person, { typed })}
                  />
                </Column>
              )}
              {people.length > 1 && (
                <Column style={styles.remove}>
                  <IconButton
                    plain
                    icon={X}
                    label={`Remove person ${place + 1}`}
                    onPress={() => setPeople(people.filter((each) => each !== person))}
                  />
                </Column>
              )}
            </Row>
          );
        })}
        {people.length < MAX_SPLIT_PEOPLE && (
          <Button
            kind="secondary"
            icon={Plus}
            label="Add someone"
            onPress={() => setPeople([...people, newPerson()])}
          />
        )}
      </Column>
      {isRefusal(own) ? (
        <Notice tone="negative" message={messageOf(own)} />
      ) : (
        <Sum>
          {evenly && (
            <DetailRow label="Each of the others" value={moneyText(evenMinor, currency)} />
          )}
          <DetailRow strong label="Your share" value={moneyText(own, currency)} />
        </Sum>
      )}
      <NoteField value={note} onChangeText={setNote} />
      {children}
      <LeaveGuard unsaved={!create.isMade && people.some(({ name }) => name !== '')} />
    </MovementScreen>
  );
}

const styles = StyleSheet.create({
  person: { alignItems: 'flex-start' },
  share: { width: '34%' },
  // Level with the fields, under their labels.
  remove: { marginTop: 26 },
});
