import { useRef, useState } from 'react';

import { moneyFieldText } from '@/core/money/format';
import { parseMoney } from '@/core/money/parse';
import type { CardOf } from '@/core/records/card';
import { moneyLocale } from '@/hooks/profile/use-profile';
import { readCards } from '@/services/cards/answer';

/** A what-if whose amounts can be changed in place. Nothing is saved. */
export function useWhatIfCard(card: CardOf<'what-if'>, firstLines: string[]) {
  const locale = moneyLocale();
  const [texts, setTexts] = useState(() => card.amounts.map((one) => moneyFieldText(one, locale)));
  const [lines, setLines] = useState<string[]>();
  const latest = useRef(texts);

  async function retype(at: number, text: string) {
    const typed = texts.map((old, place) => (place === at ? text : old));
    setTexts((latest.current = typed));
    const amounts = typed
      .map((one) => parseMoney(one, locale))
      .flatMap((read) => (read.ok ? (read.value ?? []) : []));
    const [shown] =
      amounts.length === typed.length ? await readCards([{ ...card, amounts }], '') : [];
    if (latest.current === typed) setLines(shown?.lines ?? []);
  }

  return {
    lines: lines ?? firstLines,
    fields: texts.map((value, at) => {
      const read = parseMoney(value, locale);
      const blank = value.trim() ? undefined : 'Enter an amount.';
      return {
        value,
        error: read.ok ? blank : read.error,
        onChangeText: (text: string) => void retype(at, text),
      };
    }),
  };
}
