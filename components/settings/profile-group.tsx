import { useState } from 'react';

import { CurrencySheet } from '@/components/profile/currency-sheet';
import { RowGroup } from '@/components/ui/card';
import { ListRow } from '@/components/ui/list-row';
import { Section } from '@/components/ui/section';
import { ROUTES } from '@/constants/routes';
import { formatDay } from '@/core/days';
import { currencyName } from '@/core/money/currencies';
import { useProfile } from '@/hooks/profile/use-profile';
import { changeCurrency } from '@/hooks/settings/change-currency';

import { LinkRow } from './link-row';

export function ProfileGroup() {
  const { firstName, leapDate, currency } = useProfile();
  const [choosing, setChoosing] = useState(false);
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
          onPress={() => setChoosing(true)}
        />
      </RowGroup>
      {choosing && (
        <CurrencySheet
          current={currency}
          onChoose={(code) => code !== currency && changeCurrency(code)}
          onClose={() => setChoosing(false)}
        />
      )}
    </Section>
  );
}
