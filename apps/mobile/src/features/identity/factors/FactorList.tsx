import KeyRound from 'lucide-react-native/icons/key-round';
import LifeBuoy from 'lucide-react-native/icons/life-buoy';
import Plus from 'lucide-react-native/icons/plus';
import Smartphone from 'lucide-react-native/icons/smartphone';
import type { ReactNode } from 'react';

import { api, call, ignoreNotFound } from '../../../api';
import { passkeys } from '../../../platform/passkeys';
import { dateText, ListRow, Section } from '../../../ui';
import { type Factors, hasFactor } from '../factor-check';
import { useTimeZone } from '../profile';
import { RemoveButton } from './RemoveButton';

const FEW_CODES = 3;

export type Addition = 'passkey' | 'authenticator' | 'codes';

interface FactorListProps {
  factors: Factors;
  onAdd: (addition: Addition) => void;
}

function removePasskey(id: string): Promise<unknown> {
  const removing = api.DELETE('/v1/security/passkeys/{id}', { params: { path: { id } } });
  return call(removing).catch(ignoreNotFound);
}

export function FactorList({ factors, onAdd }: FactorListProps): ReactNode {
  const zone = useTimeZone();
  const { authenticatorAddedAt, recoveryCodesLeft } = factors;
  const isOnly = factors.passkeys.length + (authenticatorAddedAt ? 1 : 0) === 1;

  return (
    <>
      <Section title="Passkeys">
        {factors.passkeys.map(({ id, name, createdAt, lastUsedAt }) => (
          <ListRow
            key={id}
            icon={KeyRound}
            look="positive"
            title={name}
            subtitle={`${lastUsedAt ? 'Used' : 'Added'} ${dateText(lastUsedAt ?? createdAt, zone)}`}
            trailing={
              <RemoveButton
                what={`the passkey from ${name}`}
                isOnly={isOnly}
                remove={() => removePasskey(id)}
              />
            }
          />
        ))}
        <AddPasskeyRow onPress={() => onAdd('passkey')} />
      </Section>
      <Section title="Authenticator app">
        {authenticatorAddedAt && (
          <ListRow
            icon={Smartphone}
            look="positive"
            title="Your app"
            subtitle={`Added ${dateText(authenticatorAddedAt, zone)}`}
            trailing={
              <RemoveButton
                what="your authenticator app"
                isOnly={isOnly}
                remove={() => call(api.DELETE('/v1/security/totp'))}
              />
            }
          />
        )}
        <ListRow
          icon={Plus}
          title={authenticatorAddedAt ? 'Move to another app' : 'Add an authenticator app'}
          subtitle={
            authenticatorAddedAt
              ? 'Replaces your recovery codes too'
              : 'It shows a new code every 30 seconds'
          }
          onPress={() => onAdd('authenticator')}
        />
      </Section>
      {hasFactor(factors) && (
        <Section title="If you lose them">
          <ListRow
            icon={LifeBuoy}
            title="Make new recovery codes"
            subtitle={`You have ${recoveryCodesLeft || 'none'} left`}
            subtitleTone={recoveryCodesLeft <= FEW_CODES ? 'warning' : 'muted'}
            onPress={() => onAdd('codes')}
          />
        </Section>
      )}
    </>
  );
}

function AddPasskeyRow({ onPress }: { onPress: () => void }): ReactNode {
  const row = { icon: Plus, title: 'Add a passkey' };
  if (passkeys.areAvailable()) {
    return <ListRow {...row} subtitle="Your fingerprint, face or screen lock" onPress={onPress} />;
  }
  const subtitle = passkeys.moveToLocalhost
    ? 'Opens this sandbox at localhost, which passkeys need. Sign in there'
    : "Passkeys aren't available on this device";
  return <ListRow {...row} subtitle={subtitle} onPress={passkeys.moveToLocalhost} />;
}
