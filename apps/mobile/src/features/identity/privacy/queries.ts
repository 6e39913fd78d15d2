import type { Schemas } from '@mca/core/api';
import { useQuery, useQueryClient, type UseQueryResult } from '@tanstack/react-query';
import { router } from 'expo-router';

import {
  type Action,
  api,
  call,
  currentSession,
  download,
  endSession,
  MONEY,
  refreshMoney,
  useAction,
} from '../../../api';
import { deleteDeviceKey } from '../../../platform/biometrics';
import { saveFile } from '../../../platform/files';
import { useGoBack } from '../../../ui';

export function useWalletClosure(id: string): UseQueryResult<Schemas['WalletClosure']> {
  return useQuery({
    queryKey: [MONEY, 'wallet-closure', id],
    queryFn: () => call(api.GET('/v1/wallets/{id}/closure', { params: { path: { id } } })),
    staleTime: 0,
  });
}

export function useCloseWallet(id: string): Action<void> {
  const goBack = useGoBack();
  const cache = useQueryClient();
  return useAction(async () => {
    await call(api.DELETE('/v1/wallets/{id}', { params: { path: { id } } })).finally(
      () => void refreshMoney(cache),
    );
    goBack();
  });
}

export function useAccountDeletion(): UseQueryResult<Schemas['AccountDeletion']> {
  return useQuery({
    queryKey: [MONEY, 'account-deletion'],
    queryFn: () => call(api.GET('/v1/account/deletion')),
    staleTime: 0,
  });
}

export async function deleteAccount(password: string): Promise<void> {
  const userId = currentSession()?.userId;
  await call(api.POST('/v1/account/deletion', { body: { password } }));
  router.replace('/account-deleted');
  await endSession();
  if (userId !== undefined) await deleteDeviceKey(userId);
}

export function useDownloadData(): Action<void> {
  return useAction(async () => {
    const text = await download((options) => api.GET('/v1/account/export', options));
    await saveFile('account-data.json', text, 'application/json');
  });
}
