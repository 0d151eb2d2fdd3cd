import { useState } from 'react';

import { LeavingSheet } from '@/components/journey/leaving-sheet';
import { BREAK_TITLE, BreakForm, BreakRow } from '@/components/journey/planned-break';
import { CurrencySheet } from '@/components/profile/currency-sheet';
import { ReviewDayRow } from '@/components/sessions/review-day-row';
import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Section } from '@/components/ui/section';
import { Sheet } from '@/components/ui/sheet';
import { ROUTES } from '@/constants/routes';
import { formatDay } from '@/core/days';
import { currencyName } from '@/core/money/currencies';
import { useProfile } from '@/hooks/profile/use-profile';
import { changeCurrency } from '@/hooks/settings/change-currency';

import { LinkRow } from './link-row';

export function ProfileGroup() {
  const { firstName, leapDate, leftOn, currency } = useProfile();
  const [sheet, setSheet] = useState<'currency' | 'break' | 'leaving'>();
  const close = () => setSheet(undefined);
  const leap = `Leap date ${formatDay(leapDate, 'D\u00a0MMM\u00a0YYYY')}`;
  return (
    <Section title="You" minor>
      <RowGroup>
        <LinkRow
          icon="person-outline"
          title="Profile"
          detail={firstName ? `${firstName} · ${leap}` : leap}
          to={ROUTES.profile}
        />
        <ListRow
          icon="cash-outline"
          title="Currency"
          detail={`${currencyName(currency)} (${currency})`}
          onPress={() => setSheet('currency')}
        />
        <ReviewDayRow />
        <BreakRow onPress={() => setSheet('break')} />
        <ListRow
          icon="flag-outline"
          title="I left my job"
          detail={leftOn ? formatDay(leftOn) : 'Say so when the day comes'}
          onPress={() => setSheet('leaving')}
        />
      </RowGroup>
      {sheet === 'break' && (
        <Sheet title={BREAK_TITLE} onClose={close}>
          <BreakForm onDone={close} />
        </Sheet>
      )}
      {sheet === 'leaving' && <LeavingSheet onClose={close} />}
      {sheet === 'currency' && (
        <CurrencySheet
          current={currency}
          onChoose={(code) => code !== currency && changeCurrency(code)}
          onClose={close}
        />
      )}
    </Section>
  );
}
