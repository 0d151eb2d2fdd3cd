import { FormScreen } from '@/components/form/form-screen';
import {
  AboutFields,
  BlockerFields,
  LeapDateFields,
  SalaryFields,
} from '@/components/profile/profile-fields';
import { Section } from '@/components/ui/section';
import { ROUTES } from '@/constants/routes';
import { goBack } from '@/hooks/navigation';
import { useProfile } from '@/hooks/profile/use-profile';
import { useProfileForm } from '@/hooks/profile/use-profile-form';

export default function ProfileRoute() {
  const draft = useProfileForm(useProfile(), () => goBack(ROUTES.settings));
  const { control } = draft.form;
  return (
    <FormScreen title="Profile" draft={draft}>
      <AboutFields control={control} />
      <Section title="Your goal" />
      <SalaryFields control={control} />
      <LeapDateFields control={control} />
      <Section title="What is in your way" />
      <BlockerFields control={control} />
    </FormScreen>
  );
}
