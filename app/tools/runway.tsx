import { PricingCard } from '@/components/figures/pricing-card';
import { ReadinessSummary } from '@/components/figures/readiness-summary';
import { SideIncomeField } from '@/components/figures/side-income-field';
import { FieldPair } from '@/components/form/field-pair';
import { FormMoney, FormWhole } from '@/components/form/fields';
import { FormScreen } from '@/components/form/form-screen';
import { Checklist } from '@/components/leap/checklist';
import { LeapLink } from '@/components/leap/leap-card';
import { Card } from '@/components/ui/card';
import { Notice } from '@/components/ui/notice';
import { TOOLS } from '@/content/tools';
import { useRunway } from '@/hooks/figures/use-runway';

export default function RunwayRoute() {
  const { draft, leap, basis, isSaved } = useRunway();
  const { control } = draft.form;
  return (
    <FormScreen title={TOOLS.runway.name} draft={draft}>
      <FieldPair>
        <FormMoney control={control} name="savings" label="Savings" />
        <FormWhole control={control} name="safetyMonths" label="Safety months" />
      </FieldPair>
      <FormMoney control={control} name="monthlyExpenses" label="Monthly expenses" />
      <SideIncomeField control={control} name="sideIncome" />
      <FormMoney
        control={control}
        name="monthlySalary"
        label="Monthly salary, after tax"
        hint={
          leap?.readiness.replacementPct === null
            ? 'Set your salary to see how much of it is replaced.'
            : undefined
        }
      />
      {leap ? (
        <>
          <Card raised>
            <ReadinessSummary leap={leap} basis={basis} />
          </Card>
          <LeapLink leap={leap} onOpen={isSaved ? undefined : draft.submit} />
          <Checklist conditions={leap.conditions} />
        </>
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
