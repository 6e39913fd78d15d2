import { useNavigation } from 'expo-router';

import { currentSession } from '../../../api';
import { type Credentials, signIn } from './sign-in';

/** For a sign-in that follows other work. It gives way if the user has left, or signed in, since. */
export function useSignInFromHere(): (credentials: Credentials) => Promise<void> {
  const navigation = useNavigation();
  return (credentials) =>
    signIn(credentials, () => navigation.isFocused() && currentSession() === null);
}
