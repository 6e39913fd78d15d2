import { router } from 'expo-router';

import {
  type Action,
  api,
  call,
  currentSession,
  downloadTo,
  endSession,
  makeOrFindOut,
  refreshMoney,
  useAction,
} from '../../../api';
import { deleteDeviceKey } from '../../../platform/biometrics';
import { saveLargeFile } from '../../../platform/files';
import { useGoBack } from '../../../ui';
import { type Credentials, opensAccount } from '../sign-in';

export function useCloseWallet(id: string): Action<void> {
  const goBack = useGoBack();
  return useAction((_, cache) =>
    makeOrFindOut({
      make: () =>
        call(api.DELETE('/v1/wallets/{id}', { params: { path: { id } } })).finally(
          () => void refreshMoney(cache),
        ),
      wasMade: async () => {
        const { items } = await call(api.GET('/v1/wallets'));
        return !items.some((wallet) => wallet.id === id);
      },
      finish: goBack,
    }),
  );
}

export function deleteAccount(credentials: Credentials): Promise<void> {
  const session = currentSession();
  return makeOrFindOut({
    make: () =>
      call(api.POST('/v1/account/deletion', { body: { password: credentials.password } })),
    wasMade: async () => {
      if (currentSession() === session) {
        const profile = await call(api.GET('/v1/profile')).catch((error: unknown) => {
          if (currentSession() === session) throw error;
        });
        if (profile) return false;
      }
      // A freeze, or a sign-out from another device, ends the session too.
      return !(await opensAccount(credentials));
    },
    finish: async () => {
      // Someone else may have signed in while the app was finding out.
      if (currentSession() !== null && currentSession() !== session) return;
      router.replace('/account-deleted');
      await endSession();
      if (session) await deleteDeviceKey(session.userId);
    },
  });
}

export function downloadData(): Promise<void> {
  return saveLargeFile('account-data.json', 'application/json', (write) =>
    downloadTo(write, (options) => api.GET('/v1/account/export', options)),
  );
}
