// A sheet that can open at any moment, even over another. iOS shows a modal over an open one only
// if it is drawn inside it, so every sheet keeps a place and the one opened last is used.
import { createContext, type ReactNode, use, useEffect, useId } from 'react';
import { create } from 'zustand';

const Waiting = createContext<ReactNode>(undefined);

const usePlaces = create<{ ids: string[] }>(() => ({ ids: [] }));

/** `sheet` draws nothing until it has something to ask. */
export function OnTop({ sheet, children }: { sheet: ReactNode; children: ReactNode }): ReactNode {
  return (
    <Waiting value={sheet}>
      <PlaceOnTop />
      {children}
    </Waiting>
  );
}

export function PlaceOnTop(): ReactNode {
  const sheet = use(Waiting);
  const id = useId();
  const isLast = usePlaces(({ ids }) => ids.at(-1) === id);
  const isWanted = sheet !== undefined;
  useEffect(() => {
    if (!isWanted) return undefined;
    usePlaces.setState(({ ids }) => ({ ids: [...ids, id] }));
    return () => usePlaces.setState(({ ids }) => ({ ids: ids.filter((other) => other !== id) }));
  }, [id, isWanted]);
  return isLast && <Waiting value={undefined}>{sheet}</Waiting>;
}
