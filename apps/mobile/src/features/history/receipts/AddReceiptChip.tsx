import { MAX_RECEIPT_MEGABYTES, MAX_RECEIPTS } from '@mca/core/transactions';
import Camera from 'lucide-react-native/icons/camera';
import FileText from 'lucide-react-native/icons/file-text';
import Images from 'lucide-react-native/icons/images';
import Paperclip from 'lucide-react-native/icons/paperclip';
import { type ReactNode, useState } from 'react';

import { NoAnswer, useAction } from '../../../api';
import { pickReceipt, type Source, SOURCES } from '../../../platform/pick-receipt';
import { Button, Chip, ErrorNotice, Sheet, Text } from '../../../ui';
import { addReceipt, useReceipts } from './queries';

const BUTTONS = {
  camera: { label: 'Take a photo', icon: Camera },
  photos: { label: 'Choose a photo', icon: Images },
  files: { label: 'Choose a file', icon: FileText },
} satisfies Record<Source, unknown>;

export function AddReceiptChip({ id, disabled }: { id: string; disabled: boolean }): ReactNode {
  const [adding, setAdding] = useState(false);
  const isFull = (useReceipts(id).data?.length ?? 0) >= MAX_RECEIPTS;
  return (
    <>
      {!isFull && (
        <Chip
          icon={Paperclip}
          label="Receipt"
          spoken="Add a receipt"
          disabled={disabled}
          onPress={() => setAdding(true)}
        />
      )}
      {adding && <AddReceiptSheet id={id} onClose={() => setAdding(false)} />}
    </>
  );
}

function AddReceiptSheet({ id, onClose }: { id: string; onClose: () => void }): ReactNode {
  // Kept for another try, since a photo from the camera is nowhere else.
  const [content, setContent] = useState<string>();
  const upload = useAction(async (picked: string, cache) => {
    await addReceipt(cache, id, picked);
    onClose();
  });
  const pick = useAction(async (source: Source) => {
    const picked = await pickReceipt(source);
    if (picked === undefined) return;
    setContent(picked);
    upload.run(picked);
  });

  const mayRetry = upload.error instanceof NoAnswer && content !== undefined;
  const choices = mayRetry ? (
    <Button needsServer label="Try again" onPress={() => upload.run(content)} />
  ) : (
    SOURCES.map((source, place) => (
      <Button
        key={source}
        onlineOnly
        kind={place === 0 ? 'accent' : 'secondary'}
        {...BUTTONS[source]}
        onPress={() => pick.run(source)}
      />
    ))
  );

  return (
    <Sheet
      title="Add a receipt"
      // The sheet is where a refusal shows, so it stays until the answer.
      onClose={() => (upload.busy ? undefined : onClose())}
      footer={
        <>
          <ErrorNotice error={pick.error ?? upload.error} />
          {upload.busy ? <Button busy label="Uploading" onPress={() => undefined} /> : choices}
        </>
      }
    >
      <Text tone="muted">
        {mayRetry
          ? "Trying again is safe: the same receipt isn't added twice."
          : `A photo or a PDF of up to ${MAX_RECEIPT_MEGABYTES} MB, and up to ${MAX_RECEIPTS} on a transaction. Only you can open it, and we remove its location data.`}
      </Text>
    </Sheet>
  );
}
