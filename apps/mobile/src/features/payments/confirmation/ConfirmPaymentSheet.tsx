import { paymentToSign } from '@mca/core/contract/payment-signature';
import KeyRound from 'lucide-react-native/icons/key-round';
import { type ReactNode, useRef, useState } from 'react';
import type { TextInput } from 'react-native';

import { type Action, isRefusal, useAction, useOnline } from '../../../api';
import { sha256Base64Url } from '../../../platform/digest';
import { passkeys } from '../../../platform/passkeys';
import { newId } from '../../../platform/random';
import {
  Button,
  ErrorNotice,
  Locked,
  PASSWORD_INPUT,
  Sheet,
  TextField,
  useIsWide,
} from '../../../ui';
import { useBiometrics } from '../../identity/biometrics';
import { provePasskey, sessionChallenge, useFactors } from '../../identity/factor-check';
import type { Confirmation } from '../../ledger/movements';
import type { Payee } from '../payees';

interface ConfirmPaymentSheetProps {
  /** Names the act: "Send €20.00". */
  label: string;
  /** As shown in the sheet. */
  payee: Payee;
  action: Action<Confirmation>;
  onClose: () => void;
  /** What is being confirmed. */
  children: ReactNode;
}

/** Confirms by biometrics, or else a passkey. The password is the fallback, and lives only here. */
export function ConfirmPaymentSheet(props: ConfirmPaymentSheetProps): ReactNode {
  const { label, payee, action, onClose, children } = props;
  const online = useOnline();
  const biometrics = useBiometrics();
  const wide = useIsWide();
  const field = useRef<TextInput>(null);
  const [password, setPassword] = useState('');
  const [missing, setMissing] = useState(false);
  const hasPasskey = Boolean(useFactors().data?.passkeys.length) && passkeys.areAvailable();
  const withoutSensor = hasPasskey ? 'passkey' : 'password';
  const [chosen, choose] = useState<'no_sensor' | 'password'>();
  const wrongPassword = isRefusal(action.error, 'wrong_password') ? action.error : undefined;
  if (isRefusal(action.error, 'wrong_signature') && !chosen) choose('no_sensor');
  const usual = biometrics.state === 'on' && !chosen ? 'sensor' : withoutSensor;
  const way = chosen === 'password' ? 'password' : usual;

  // A password typed for one account must not pay another with a second tap.
  const [typedFor, setTypedFor] = useState(payee.version);
  if (typedFor !== payee.version) {
    setTypedFor(payee.version);
    setPassword('');
  }

  const signAndSend = useAction(async () => {
    const sign = await biometrics.open(`${label} to ${payee.name}`);
    if (!sign) {
      choose('no_sensor');
      return;
    }
    action.run((payment) => {
      const nonce = newId();
      return { nonce, signature: sign(paymentToSign(payment, payee, nonce)) };
    });
  });
  const proveAndSend = useAction(async () => {
    const asked = await sessionChallenge();
    action.run(async (payment) => {
      const details = new TextDecoder().decode(paymentToSign(payment, payee, asked.challenge));
      return { passkey: await provePasskey(asked, await sha256Base64Url(details)) };
    });
  });
  const busy = action.busy || signAndSend.busy || proveAndSend.busy;
  const button = {
    sensor: { icon: biometrics.icon, onPress: signAndSend.run },
    passkey: { icon: KeyRound, onPress: proveAndSend.run },
    password: { onPress: sendWithPassword },
  }[way];

  function choosePassword(): void {
    if (busy) return;
    proveAndSend.reset();
    choose('password');
  }

  function sendWithPassword(): void {
    setMissing(password === '');
    if (password === '') field.current?.focus();
    if (online && password !== '') action.run(() => ({ password }));
  }

  function close(): void {
    if (busy) return;
    action.reset();
    onClose();
  }

  return (
    <Sheet
      title="Confirm payment"
      onClose={close}
      footer={
        <>
          {!wrongPassword && <ErrorNotice error={proveAndSend.error ?? action.error} />}
          <Button needsServer label={label} busy={busy} {...button} />
          {way !== 'password' && (
            <Button kind="link" label="Use password instead" onPress={choosePassword} />
          )}
        </>
      }
    >
      <Locked value={busy}>
        {children}
        {way === 'password' && (
          <TextField
            {...PASSWORD_INPUT}
            ref={field}
            // A phone's keyboard would push the details out of sight before they were read.
            autoFocus={wide}
            label="Password"
            hint={
              biometrics.state === 'lapsed'
                ? "This phone's fingerprints or face have changed, so use your password."
                : 'Enter your password to send this payment.'
            }
            enterKeyHint="send"
            value={password}
            error={missing ? 'Enter your password' : wrongPassword?.message}
            onChangeText={(typed) => {
              choose('password');
              setPassword(typed);
            }}
            onSubmitEditing={sendWithPassword}
          />
        )}
      </Locked>
    </Sheet>
  );
}
