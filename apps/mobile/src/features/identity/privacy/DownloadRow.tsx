import Download from 'lucide-react-native/icons/download';
import type { ReactNode } from 'react';

import { useAction } from '../../../api';
import { ErrorNotice, ListRow } from '../../../ui';
import { downloadData } from './queries';

export function DownloadRow(): ReactNode {
  const download = useAction(downloadData, { readsOnly: true });
  return (
    <>
      <ListRow
        icon={Download}
        title="Download your data"
        subtitle={download.busy ? 'Making the file…' : 'Everything, in one JSON file'}
        trailing={null}
        onPress={() => download.run()}
      />
      <ErrorNotice error={download.error} />
    </>
  );
}
