import Banknote from 'lucide-react-native/icons/banknote';
import Globe from 'lucide-react-native/icons/globe';
import Wallet from 'lucide-react-native/icons/wallet';
import { type ComponentProps, type ReactNode, useState } from 'react';

import { api, useOnline } from '../../../api';
import { ErrorNotice, Loaded, Screen, Section, SwitchRow } from '../../../ui';
import { WaitingScreen, WithAccount } from '../../wallets/account';
import { useCard } from '../cards';
import { MonthlyLimit } from './MonthlyLimit';
import { type Controls, useChangeControls, useControls } from './queries';
import { TopUps } from './TopUps';

const TITLE = 'Card controls';

export function CardControlsScreen(): ReactNode {
  const cardQuery = useCard();
  const query = useControls();
  const card = cardQuery.data;
  if (card === undefined) return <WaitingScreen title={TITLE} query={cardQuery} />;
  return (
    <WithAccount title={TITLE}>
      {(account) => (
        <Screen title={TITLE} onRefresh={query.refetch}>
          <Loaded query={query} rows={5}>
            {(controls) => (
              <>
                <Section title="Where it works">
                  <ControlSwitch
                    controls={controls}
                    name="online"
                    icon={Globe}
                    title="Online payments"
                    subtitle="Websites, apps and subscriptions"
                  />
                  <ControlSwitch
                    controls={controls}
                    name="cash"
                    icon={Banknote}
                    title="Cash withdrawals"
                    subtitle="At cash machines"
                  />
                  <MonthlyLimit controls={controls} mainCurrency={card.currency} />
                </Section>
                <Section title="When it runs low">
                  <ControlSwitch
                    controls={controls}
                    name="spendFromWallets"
                    icon={Wallet}
                    title="Spend from my wallets"
                    subtitle="They pay what the card lacks"
                  />
                  <TopUps topUps={controls.topUps} mainCurrency={card.currency} account={account} />
                </Section>
              </>
            )}
          </Loaded>
        </Screen>
      )}
    </WithAccount>
  );
}

interface ControlSwitchProps extends Omit<ComponentProps<typeof SwitchRow>, 'value' | 'onChange'> {
  controls: Controls;
  name: 'online' | 'cash' | 'spendFromWallets';
}

/** Moves at once, and goes back with an error if the server doesn't take it. */
function ControlSwitch({ controls, name, ...words }: ControlSwitchProps): ReactNode {
  const save = useChangeControls((on: boolean) =>
    api.PUT('/v1/card/controls', { body: { [name]: on } }),
  );
  const [wanted, setWanted] = useState(controls[name]);
  const online = useOnline();

  function change(on: boolean): void {
    if (save.busy) return;
    setWanted(on);
    save.run(on);
  }

  return (
    <>
      <SwitchRow
        {...words}
        value={save.busy ? wanted : controls[name]}
        disabled={!online}
        onChange={change}
      />
      <ErrorNotice error={save.error} />
    </>
  );
}
