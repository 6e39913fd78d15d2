import type { LucideIcon } from 'lucide-react-native';
import FileText from 'lucide-react-native/icons/file-text';
import FolderArchive from 'lucide-react-native/icons/folder-archive';
import Table from 'lucide-react-native/icons/table';
import { type ReactNode, useState } from 'react';
import { ActivityIndicator } from 'react-native';

import { api, download, downloadTo, type FileRequest, useAction, useOnline } from '../../../api';
import { saveLargeFile, savePdf } from '../../../platform/files';
import { Column, ErrorNotice, ListRow, Sheet } from '../../../ui';

interface Choice {
  readonly format: 'html' | 'csv' | 'zip';
  readonly icon: LucideIcon;
  readonly title: string;
  readonly subtitle: string;
}

const CHOICES: readonly Choice[] = [
  {
    format: 'html',
    icon: FileText,
    title: 'PDF',
    subtitle: 'True costs, followed by the receipts',
  },
  {
    format: 'csv',
    icon: Table,
    title: 'Spreadsheet',
    subtitle: 'A CSV with a row for each expense',
  },
  {
    format: 'zip',
    icon: FolderArchive,
    title: 'ZIP',
    subtitle: 'The spreadsheet and each receipt’s file',
  },
];

export function ExpenseReportButton({ tag }: { tag: string }): ReactNode {
  const online = useOnline();
  const [open, setOpen] = useState(false);
  return (
    <>
      <ListRow
        icon={FileText}
        title="Expense report"
        disabled={!online}
        onPress={() => setOpen(true)}
      />
      {open && (
        <Sheet title="Expense report" onClose={() => setOpen(false)}>
          <Column>
            {CHOICES.map((choice) => (
              <FormatRow key={choice.format} tag={tag} {...choice} />
            ))}
          </Column>
        </Sheet>
      )}
    </>
  );
}

function FormatRow({ tag, format, ...row }: Choice & { tag: string }): ReactNode {
  const save = useAction(
    async (query: Pick<Choice, 'format'> & { tag: string }) => {
      const request: FileRequest = (options) =>
        api.GET('/v1/reports/expenses', { params: { query }, ...options });
      const name = `expenses-${tag.replace('#', '')}`;
      if (format === 'html') return savePdf(name, await download(request));
      const mediaType = format === 'csv' ? 'text/csv' : 'application/zip';
      return saveLargeFile(`${name}.${format}`, mediaType, (write) => downloadTo(write, request));
    },
    { readsOnly: true },
  );
  return (
    <>
      <ListRow
        {...row}
        trailing={save.busy ? <ActivityIndicator aria-label="Preparing" /> : null}
        onPress={() => save.run({ tag, format })}
      />
      <ErrorNotice error={save.error} />
    </>
  );
}
