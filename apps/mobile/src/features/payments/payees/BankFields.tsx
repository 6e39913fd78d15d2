import { type BankField, bankFormOf } from '@mca/core/bank-details';
import type { ReactNode } from 'react';
import { type Control, useWatch } from 'react-hook-form';
import type { TextInputProps } from 'react-native';

import { FormField } from '../../../ui';
import type { PayeeDetails } from './queries';

/** The account number and bank code, named and explained as the payee's country has them. */
export function BankFields({ control }: { control: Control<PayeeDetails> }): ReactNode {
  const [country, typedAccount] = useWatch({ control, name: ['country', 'accountNumber'] });
  const { accountNumber, bankCode } = bankFormOf(country, typedAccount);
  return (
    <>
      <FormField
        {...keypadFor(accountNumber)}
        control={control}
        name="accountNumber"
        label={accountNumber.label}
        hint={accountNumber.hint}
      />
      {bankCode.need !== 'absent' && (
        <FormField
          {...keypadFor(bankCode)}
          control={control}
          name="bankCode"
          label={bankCode.label}
          hint={bankCode.need === 'optional' ? `Optional. ${bankCode.hint}` : bankCode.hint}
        />
      )}
    </>
  );
}

function keypadFor({ digitsOnly }: BankField): TextInputProps {
  return {
    inputMode: digitsOnly ? 'numeric' : 'text',
    autoCapitalize: 'characters',
    autoComplete: 'off',
  };
}
