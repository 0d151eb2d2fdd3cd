import { useController, type FieldValues } from 'react-hook-form';

import { FormMoney, type Bound } from '@/components/form/fields';
import { Notice } from '@/components/ui/notice';
import { useIncomeSources } from '@/hooks/figures/use-leap';
import { openTool } from '@/hooks/navigation';
import { useMoney } from '@/hooks/profile/use-profile';

/** The manual figure, with what monthly clients add to it and what payments suggest for it. */
export function SideIncomeField<Typed extends FieldValues, Checked>(bound: Bound<Typed, Checked>) {
  const { field } = useController(bound);
  const { wonMonthly, average, averageText } = useIncomeSources();
  const money = useMoney();
  return (
    <>
      <FormMoney {...bound} label="Monthly side income, after tax" />
      {wonMonthly > 0 && (
        <Notice
          tone="progress"
          icon="add-circle-outline"
          text={`Won leads add ${money(wonMonthly)} a month to this.`}
          action={{ label: 'View', onPress: () => openTool('pipeline') }}
        />
      )}
      {average > 0 && field.value !== averageText && (
        <Notice
          icon="cash-outline"
          text={`One-off work averaged ${money(average)} a month after tax over the last three months.`}
          action={{ label: 'Use it', onPress: () => field.onChange(averageText) }}
        />
      )}
    </>
  );
}
