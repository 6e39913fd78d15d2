import { MAX_RECEIPTS, MEGABYTE, receiptFileName } from '@mca/core/transactions';
import { useQuery } from '@tanstack/react-query';
import FileText from 'lucide-react-native/icons/file-text';
import { type ReactNode, useState } from 'react';
import { Image } from 'react-native';

import { useAction } from '../../../api';
import { SAVE_WORDS, saveFile } from '../../../platform/files';
import {
  Button,
  ButtonPair,
  ConfirmButton,
  dateText,
  ErrorNotice,
  Icon,
  Loaded,
  Note,
  RADIUS,
  Row,
  Sheet,
  Skeleton,
  Text,
  themedStyles,
  Touchable,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { fetchReceipt, type Receipt, removeReceipt, useReceipts } from './queries';

const JPEG = 'data:image/jpeg;base64,';

/** Most transactions have none, so nothing shows while they load or offline. */
export function Receipts({ id }: { id: string }): ReactNode {
  const styles = useStyles();
  const query = useReceipts(id);
  const [openId, setOpenId] = useState<string>();
  if (query.isPending) return null;

  return (
    <Loaded inline query={query} skeleton={null}>
      {(receipts) => {
        const open = receipts.find((receipt) => receipt.id === openId);
        if (receipts.length === 0) return null;
        return (
          <Row wrap gap="sm">
            {receipts.map(({ id, thumbnail }, place) => (
              <Touchable
                key={id}
                aria-label={`Receipt ${place + 1}, ${thumbnail === null ? 'PDF' : 'photo'}`}
                style={styles.thumbnail}
                onPress={() => setOpenId(id)}
              >
                {thumbnail === null ? (
                  <>
                    <Icon icon={FileText} />
                    <Text variant="caption">PDF</Text>
                  </>
                ) : (
                  <Image aria-hidden source={{ uri: JPEG + thumbnail }} style={styles.filling} />
                )}
              </Touchable>
            ))}
            {receipts.length >= MAX_RECEIPTS && (
              <Note>
                A transaction can have {MAX_RECEIPTS} receipts. Remove one to add another.
              </Note>
            )}
            {open && <ReceiptSheet receipt={open} onClose={() => setOpenId(undefined)} />}
          </Row>
        );
      }}
    </Loaded>
  );
}

function ReceiptSheet({ receipt, onClose }: { receipt: Receipt; onClose: () => void }): ReactNode {
  const { mediaType, size, createdAt } = receipt;
  const isPdf = mediaType === 'application/pdf';
  const added = dateText(createdAt, useTimeZone());
  const save = useAction(
    async () => saveFile(receiptFileName(receipt), await fetchReceipt(receipt), mediaType),
    { readsOnly: true },
  );
  return (
    <Sheet
      title="Receipt"
      onClose={onClose}
      footer={
        <>
          <ErrorNotice error={save.error} />
          <ButtonPair>
            <ConfirmButton
              onlineOnly
              label="Remove"
              question="Remove this receipt?"
              message="It is erased for good, so save a copy first if you need one."
              answer="Yes, remove it"
              onConfirm={(cache) => removeReceipt(cache, receipt)}
            />
            <Button onlineOnly label={SAVE_WORDS} busy={save.busy} onPress={save.run} />
          </ButtonPair>
        </>
      }
    >
      <Note>
        {isPdf ? 'PDF' : 'Photo'} · {sizeText(size)} · Added {added}
      </Note>
      {!isPdf && <Photo receipt={receipt} />}
    </Sheet>
  );
}

/** At the sheet's whole width, so that a long till roll scrolls and stays legible. */
function Photo({ receipt }: { receipt: Receipt }): ReactNode {
  const styles = useStyles();
  const query = useQuery({
    queryKey: ['receipt-photo', receipt.id],
    queryFn: async () => {
      const bytes = Array.from(await fetchReceipt(receipt), (byte) => String.fromCharCode(byte));
      const uri = JPEG + btoa(bytes.join(''));
      const aspectRatio = await new Promise<number>((resolve, reject) =>
        Image.getSize(uri, (width, height) => resolve(width / height), reject),
      );
      return { uri, aspectRatio };
    },
    staleTime: Infinity,
    gcTime: 0,
  });
  return (
    <Loaded inline query={query} skeleton={<Skeleton height={320} />}>
      {({ uri, aspectRatio }) => (
        <Image
          accessible
          aria-label="Photo of the receipt"
          source={{ uri }}
          style={[styles.photo, { aspectRatio }]}
        />
      )}
    </Loaded>
  );
}

function sizeText(bytes: number): string {
  return bytes < MEGABYTE ? `${Math.ceil(bytes / 1000)} kB` : `${Math.round(bytes / MEGABYTE)} MB`;
}

const useStyles = themedStyles((colors) => ({
  thumbnail: {
    width: 72,
    height: 72,
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderWidth: 1,
    borderColor: colors.divider,
    backgroundColor: colors.surface,
  },
  filling: { width: '100%', height: '100%' },
  photo: { width: '100%', borderRadius: RADIUS.field },
}));
