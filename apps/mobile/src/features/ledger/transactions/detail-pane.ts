import { createContext } from 'react';

interface Pane {
  readonly openId: string | undefined;
  readonly open: (id: string) => void;
}

/** Given around a list whose rows open beside it, in place of on a screen of their own. */
export const DetailPane = createContext<Pane | undefined>(undefined);
