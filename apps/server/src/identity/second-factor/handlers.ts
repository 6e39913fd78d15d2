import type { Handlers } from '../../platform/http/handler';
import { passSecondFactor } from './ask-again';
import { confirmAuthenticator, removeAuthenticator, startAuthenticator } from './authenticator';
import { stopFactorReset, stopFactorResetByLink } from './factor-reset';
import { getFactors, replaceRecoveryCodes } from './factors';
import {
  addPasskey,
  challengeSession,
  challengeSignIn,
  removePasskey,
  startPasskey,
} from './passkeys';

export const secondFactorHandlers: Partial<Handlers> = {
  getFactors,
  passSecondFactor,
  startAuthenticator,
  confirmAuthenticator,
  removeAuthenticator,
  replaceRecoveryCodes,
  startPasskey,
  addPasskey,
  removePasskey,
  challengeSession,
  challengeSignIn,
  stopFactorReset,
  stopFactorResetByLink,
};
