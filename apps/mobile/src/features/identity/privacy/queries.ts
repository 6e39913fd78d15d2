import { router } from 'expo-router';

import {
  type Action,
  api,
  call,
  currentSession,
  download,
  endSession,
  refreshMoney,
  useAction,
} from '../../../api';
import { deleteDeviceKey } from '../../../platform/biometrics';
import { saveFile } from '../../../platform/files';
import { useGoBack } from '../../../ui';

export function useCloseWallet(id: string): Action<void> {
  const goBack = useGoBack();
  return useAction(async (_, cache) => {
    await call(api.DELETE('/v1/wallets/{id}', { params: { path: { id } } })).finally(
      () => void refreshMoney(cache),
    );
    goBack();
  });
}

export async function deleteAccount(password: string): Promise<void> {
  const userId = currentSession()?.userId;
  await call(api.POST('/v1/account/deletion', { body: { password } }));
  router.replace('/account-deleted');
  await endSession();
  if (userId !== undefined) await deleteDeviceKey(userId);
}

export async function downloadData(): Promise<void> {
  const text = await download((options) => api.GET('/v1/account/export', options));
  await saveFile('account-data.json', text, 'application/json');
}
