/** For an authenticator app's six digits. */
export const CODE_INPUT = { inputMode: 'numeric', autoComplete: 'one-time-code' } as const;
