import { z } from 'zod';

import { nextContactDay } from '@/core/pipeline/follow-up';
import type { Lead } from '@/core/records/pipeline';
import { leapDateRule } from '@/core/records/profile-form';
import { useDraftForm } from '@/hooks/form/use-draft-form';
import { useToday } from '@/hooks/use-today';
import { followUpDraftKey, setFollowUp } from '@/services/pipeline/leads';

export const useFollowUpForm = (lead: Lead, onSaved: () => void) =>
  useDraftForm({
    draftKey: followUpDraftKey(lead.id),
    schema: z.object({ day: leapDateRule(useToday()) }),
    defaults: { day: nextContactDay(lead) ?? '' },
    save: ({ day }) => setFollowUp(lead.id, day),
    savedMessage: 'Next contact saved',
    onSaved,
  });
