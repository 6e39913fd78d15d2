import Download from 'lucide-react-native/icons/download';
import type { ReactNode } from 'react';

import { Avatar, ErrorNotice, ListRow } from '../../../ui';
import { useDownloadData } from './queries';

export function DownloadRow(): ReactNode {
  const download = useDownloadData();
  return (
    <>
      <ListRow
        leading={<Avatar of={Download} />}
        title="Download your data"
        subtitle={download.busy ? 'Making the file…' : 'Everything, in one JSON file'}
        trailing={null}
        onPress={() => download.run()}
      />
      <ErrorNotice error={download.error} />
    </>
  );
}
