import { paymentToSign } from '@mca/core/contract/payment-signature';
import { type ReactNode, useRef, useState } from 'react';
import type { TextInput } from 'react-native';

import { type Action, isRefusal, useAction, useOnline } from '../../../api';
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

/** Confirms by biometrics where they are on. The password is the fallback, and lives only here. */
export function ConfirmPaymentSheet(props: ConfirmPaymentSheetProps): ReactNode {
  const { label, payee, action, onClose, children } = props;
  const online = useOnline();
  const biometrics = useBiometrics();
  const wide = useIsWide();
  const field = useRef<TextInput>(null);
  const [password, setPassword] = useState('');
  const [missing, setMissing] = useState(false);
  const [fellBack, setFellBack] = useState(false);
  const wrongPassword = isRefusal(action.error, 'wrong_password') ? action.error : undefined;
  if (isRefusal(action.error, 'wrong_signature') && !fellBack) setFellBack(true);
  const bySensor = biometrics.state === 'on' && !fellBack;

  // A password typed for one account must not pay another with a second tap.
  const [typedFor, setTypedFor] = useState(payee.version);
  if (typedFor !== payee.version) {
    setTypedFor(payee.version);
    setPassword('');
  }

  const signAndSend = useAction(async () => {
    const sign = await biometrics.open(`${label} to ${payee.name}`);
    if (!sign) {
      setFellBack(true);
      return;
    }
    action.run((payment) => {
      const nonce = newId();
      return { nonce, signature: sign(paymentToSign(payment, payee, nonce)) };
    });
  });
  const busy = action.busy || signAndSend.busy;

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
          {!wrongPassword && <ErrorNotice error={action.error} />}
          <Button
            needsServer
            label={label}
            icon={bySensor ? biometrics.icon : undefined}
            busy={busy}
            onPress={bySensor ? signAndSend.run : sendWithPassword}
          />
          {bySensor && (
            <Button kind="link" label="Use password instead" onPress={() => setFellBack(true)} />
          )}
        </>
      }
    >
      <Locked value={busy}>
        {children}
        {!bySensor && (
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
            onChangeText={setPassword}
            onSubmitEditing={sendWithPassword}
          />
        )}
      </Locked>
    </Sheet>
  );
}
