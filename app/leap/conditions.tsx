import { FigureInput } from '@/components/figures/figure-fields';
import { FormScreen } from '@/components/form/form-screen';
import { Section } from '@/components/ui/section';
import { Text } from '@/components/ui/text';
import { ROUTES } from '@/constants/routes';
import { useFigureFields } from '@/hooks/figures/use-figure-fields';
import { goBack } from '@/hooks/navigation';

const FIELDS = ['monthlySaving', 'notice', 'conditions'] as const;

export default function ConditionsRoute() {
  const draft = useFigureFields(FIELDS, () => goBack(ROUTES.leap));
  const { control } = draft.form;
  return (
    <FormScreen title="Your conditions" draft={draft}>
      <FigureInput control={control} name="monthlySaving" />
      <FigureInput control={control} name="notice" />
      <Section title="Before you leave">
        <Text variant="small" color="quiet">
          Fill in only those that matter to you. Your date waits for each of them.
        </Text>
      </Section>
      <FigureInput control={control} name="conditions" />
    </FormScreen>
  );
}
