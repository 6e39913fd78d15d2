import { type ComponentProps, type ReactNode, useState } from 'react';

import { ErrorNotice, SwitchRow } from '../../../ui';
import { type Choices, useSaveChoices } from './queries';

interface ChoiceSwitchProps extends Omit<ComponentProps<typeof SwitchRow>, 'value' | 'onChange'> {
  on: boolean;
  toChange: (on: boolean) => Choices;
}

/** Moves at once, and goes back with an error if the server doesn't take it. */
export function ChoiceSwitch({ on, toChange, ...words }: ChoiceSwitchProps): ReactNode {
  const save = useSaveChoices();
  const [wanted, setWanted] = useState(on);

  function change(value: boolean): void {
    if (save.busy) return;
    setWanted(value);
    save.run(toChange(value));
  }

  return (
    <>
      <SwitchRow {...words} value={save.busy ? wanted : on} onChange={change} />
      <ErrorNotice error={save.error} />
    </>
  );
}
