import { useState } from 'react';

type Choice<Value> = [value: Value, choose: (value: Value) => void, keep: () => void];

/**
 * A form opens on the balances saved on the device, which may be old, so its currencies follow
 * `suggested` until the user chooses. Call `keep` once they begin, so none changes under an amount.
 */
export function useChoice<Value>(suggested: Value): Choice<Value> {
  const [chosen, choose] = useState<Value>();

  function keep(): void {
    if (chosen === undefined) choose(suggested);
  }

  return [chosen ?? suggested, choose, keep];
}
