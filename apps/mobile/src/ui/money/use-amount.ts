import { decimalsOf, formatAmount, type IsoCurrency, type IsoMoney } from '@mca/core/money';
import { parseAmount, sameFigureIn } from '@mca/core/pricing';
import { useState } from 'react';

import { isRefusal, orRefusal } from '../../api';
import { NUMBER_STYLE } from '../../platform/locale';

/** What the user is typing, or a settled amount, which the field displays and never reads back. */
type Content = string | IsoMoney;

interface AmountTexts {
  readonly text: string;
  /** With no thousands marks, which an edit could turn into decimal ones: `10,00`. */
  readonly editableText: string;
}

export interface AmountField extends AmountTexts {
  /** Why there is no valid amount, once the user has left the field or tried to go on. */
  readonly error: string | undefined;
  readonly type: (text: string) => void;
  /** Replaces what is there, which unlike typing is never read as an edit of it. */
  readonly set: (content: Content) => void;
  /** On blur: settles a valid amount, and explains an invalid one. */
  readonly leave: () => void;
}

interface AmountEntry extends AmountField {
  /** Undefined until there is a valid amount. */
  readonly minor: bigint | undefined;
  /** Whether the user has changed what the field started with. */
  readonly edited: boolean;
  /** On submit: explains what is wrong, even with an empty field. */
  readonly check: () => void;
}

const UNGROUPED = { ...NUMBER_STYLE, group: '' };

/** Keeps what was typed as it was typed, and never complains in the middle of a number. */
export function useAmount(currency: IsoCurrency, initialMinor?: bigint): AmountEntry {
  const [content, setContent] = useState<Content>(
    initialMinor === undefined ? '' : { currency, amountMinor: initialMinor },
  );
  const [edited, setEdited] = useState(false);
  const [checked, setChecked] = useState(false);
  const isTyped = typeof content === 'string';
  const read = orRefusal(() =>
    isTyped ? parseAmount(content, currency) : sameFigureIn(currency, content),
  );
  const amount = isRefusal(read) ? undefined : { currency, amountMinor: read };
  const texts = textsOf(isTyped ? content : (amount ?? content));

  function edit(changed: Content): void {
    setContent(changed);
    setEdited(true);
    setChecked(false);
  }

  return {
    ...texts,
    minor: amount?.amountMinor,
    edited,
    error: checked && isRefusal(read) ? read.message : undefined,
    type: (typed) =>
      edit(
        isTyped && amount && upsetsGroups(content, typed, currency) ? marksRemoved(typed) : typed,
      ),
    set: edit,
    leave: () => {
      if (amount) setContent(amount);
      if (content !== '') setChecked(true);
    },
    check: () => setChecked(true),
  };
}

export function textsOf(content: Content): AmountTexts {
  if (typeof content === 'string') return { text: content, editableText: content };
  const { amountMinor, currency } = content;
  return {
    text: formatAmount(amountMinor, currency, NUMBER_STYLE),
    editableText: formatAmount(amountMinor, currency, UNGROUPED),
  };
}

/** One digit more or fewer in yen that the user grouped: `10,000` to `10,00`, which reads as ten. */
function upsetsGroups(before: string, after: string, currency: IsoCurrency): boolean {
  return (
    decimalsOf(currency) === 0 &&
    /[.,]\p{Nd}{3}$/u.test(before) &&
    (lacksOneDigit(after, before) || lacksOneDigit(before, after))
  );
}

function lacksOneDigit(shorter: string, longer: string): boolean {
  return Array.from(longer.matchAll(/\p{Nd}/gu)).some(
    ({ 0: digit, index }) =>
      longer.slice(0, index) + longer.slice(index + digit.length) === shorter,
  );
}

function marksRemoved(text: string): string {
  return text.replace(/[.,]/g, '');
}
