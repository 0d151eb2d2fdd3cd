import { PricingCard } from '@/components/figures/pricing-card';
import { ReadinessSummary } from '@/components/figures/readiness-summary';
import { FieldPair } from '@/components/form/field-pair';
import { FormMoney, FormWhole } from '@/components/form/fields';
import { FormScreen } from '@/components/form/form-screen';
import { Card } from '@/components/ui/card';
import { Notice } from '@/components/ui/notice';
import { TOOLS } from '@/content/tools';
import { useRunway } from '@/hooks/figures/use-runway';
import { openTool } from '@/hooks/navigation';
import { useMoney } from '@/hooks/profile/use-profile';

export default function RunwayRoute() {
  const { draft, readiness, basis, wonMonthly } = useRunway();
  const { control } = draft.form;
  const money = useMoney();
  return (
    <FormScreen title={TOOLS.runway.name} draft={draft}>
      <FieldPair>
        <FormMoney control={control} name="savings" label="Savings" />
        <FormWhole control={control} name="safetyMonths" label="Safety months" />
      </FieldPair>
      <FormMoney control={control} name="monthlyExpenses" label="Monthly expenses" />
      <FormMoney control={control} name="sideIncome" label="Monthly side income, after tax" />
      {wonMonthly > 0 && (
        <Notice
          tone="progress"
          icon="add-circle-outline"
          text={`Won leads add ${money(wonMonthly)} a month to this.`}
          action={{ label: 'View', onPress: () => openTool('pipeline') }}
        />
      )}
      <FormMoney
        control={control}
        name="monthlySalary"
        label="Monthly salary, after tax"
        hint={
          readiness?.replacementPct === null
            ? 'Set your salary to see how much of it is replaced.'
            : undefined
        }
      />
      {readiness ? (
        <Card raised>
          <ReadinessSummary readiness={readiness} basis={basis} />
        </Card>
      ) : (
        <Notice
          text="One of the figures cannot be read yet."
          action={{
            label: 'Show me',
            onPress: () => draft.form.trigger(undefined, { shouldFocus: true }),
          }}
        />
      )}
      <PricingCard besideSalary />
    </FormScreen>
  );
}
