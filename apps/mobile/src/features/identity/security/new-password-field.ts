import { MIN_PASSWORD_LENGTH } from '@mca/core/limits';

export const NEW_PASSWORD_FIELD = {
  secureTextEntry: true,
  label: 'New password',
  hint: `At least ${MIN_PASSWORD_LENGTH} characters. A few words work well.`,
  autoComplete: 'new-password',
} as const;
