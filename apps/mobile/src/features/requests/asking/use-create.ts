import { router } from 'expo-router';
import { useEffect, useEffectEvent, useState } from 'react';

import { type Action, isRefusal, makeOrFindOut, refreshMoney, useAction } from '../../../api';
import { newId } from '../../../platform/random';
import { useWhenInFront } from '../../../ui';

interface Creation<Terms> {
  /** The folder of the screen that shows it. */
  readonly shownIn: 'request' | 'split';
  readonly make: (body: Terms & { id: string }) => Promise<unknown>;
  readonly read: (id: string) => Promise<unknown>;
}

/** Makes a request or a split once, even after a lost reply, and shows it in the form's place. */
export function useCreate<Terms>({
  shownIn,
  make,
  read,
}: Creation<Terms>): Action<Terms> & { isMade: boolean } {
  const [id] = useState(newId);
  const whenInFront = useWhenInFront();
  const [isMade, setMade] = useState(false);
  // After the drawing in which the form stops guarding what was typed.
  const show = useEffectEvent(() => whenInFront(() => router.replace(`/${shownIn}/${id}`)));
  useEffect(() => {
    if (isMade) show();
  }, [isMade]);

  const action = useAction((terms: Terms, cache) =>
    makeOrFindOut({
      make: () =>
        make({ ...terms, id }).catch((error: unknown) => {
          // What the form was showing may be the reason.
          if (isRefusal(error)) void refreshMoney(cache);
          throw error;
        }),
      wasMade: () => read(id).then(() => true, falseIfMissing),
      finish() {
        setMade(true);
        void refreshMoney(cache);
      },
    }),
  );
  return { ...action, isMade };
}

function falseIfMissing(error: unknown): false {
  if (isRefusal(error, 'not_found')) return false;
  throw error;
}
