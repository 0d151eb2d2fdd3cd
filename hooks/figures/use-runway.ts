import { useWatch } from 'react-hook-form';

import type { Figures } from '@/core/figures/readiness';
import { assessLeap } from '@/core/leap';
import { figuresFormSchema } from '@/core/records/figures-form';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { moneyLocale, useProfile } from '@/hooks/profile/use-profile';
import { saveFigures } from '@/services/profile/details';

import { figureTexts } from './use-figure-fields';
import { useFiguresAge } from './use-figures-age';
import { useLeapInputs } from './use-leap';

export function useRunway() {
  const profile = useProfile();
  const inputs = useLeapInputs();
  const age = useFiguresAge();
  const locale = moneyLocale();
  const schema = figuresFormSchema(locale);
  const draft = useDraftForm({
    draftKey: 'runway',
    schema,
    defaults: figureTexts(profile, locale),
    save: saveFigures,
    savedMessage: 'Figures saved',
  });

  const typed = schema.safeParse(useWatch({ control: draft.form.control })).data;
  const isSaved = Object.entries(typed ?? {}).every(
    ([name, value]) => profile[name as keyof Figures] === value,
  );
  return {
    draft,
    /** Follows the typing. There is none while a field cannot be read. */
    leap: typed && assessLeap({ ...inputs, figures: typed }),
    basis: isSaved ? age : 'Not saved yet',
    isSaved,
  };
}
