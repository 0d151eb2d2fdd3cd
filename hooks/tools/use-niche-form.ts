import { useState } from 'react';

import {
  NICHE_FIELD_CHARS,
  NICHE_FIELDS,
  nicheFormSchema,
  type Niche,
  type NicheDetails,
} from '@/core/records/niche';
import { tooLongBy } from '@/core/text/characters';
import { fieldsReplaced, readSuggestions } from '@/core/tools/niche-suggestions';
import { nicheRequest } from '@/core/tools/requests';
import { useCoachRequest } from '@/hooks/coach/use-coach-request';
import { askToConfirm, showSuccess } from '@/hooks/feedback';
import { useRecordForm } from '@/hooks/form/use-record-form';
import { useProfile } from '@/hooks/profile/use-profile';
import { removeNiche, saveNiche } from '@/services/tools/niches';

export function useNicheForm(niche: Niche | undefined) {
  const { who = '', problem = '', whyPay = '', where = '' } = niche ?? {};
  const record = useRecordForm({
    tool: 'niche',
    noun: 'Niche',
    id: niche?.id,
    schema: nicheFormSchema,
    defaults: { who, problem, whyPay, where },
    save: saveNiche,
    remove: removeNiche,
    deleteWarning: 'Offers and messages that use it will stay, without it. This cannot be undone.',
  });
  const { form } = record.draft;
  const seller = useProfile();
  const coach = useCoachRequest('niche');
  const [reply, setReply] = useState('');
  const [flagged, setFlagged] = useState(false);
  const suggestions = readSuggestions(reply);

  async function ask() {
    const notes = form.getValues();
    // Blank notes are fine to ask with, so only a field that is too long is checked.
    const tooLong = NICHE_FIELDS.filter((field) => tooLongBy(notes[field], NICHE_FIELD_CHARS) > 0);
    if (tooLong.length > 0) return void form.trigger(tooLong, { shouldFocus: true });
    const answer = await coach.ask(nicheRequest(notes, seller));
    if (!answer) return;
    setReply(answer);
    setFlagged(false);
  }

  async function apply(suggestion: NicheDetails) {
    const replaced = fieldsReplaced(form.getValues(), suggestion).filter(
      // Another suggestion's words are still on screen, so they need no question.
      (field) => !suggestions.some((other) => other[field] === form.getValues(field)),
    );
    const question = {
      title: 'Replace what you wrote?',
      message: replaced.map((field) => `“${form.getValues(field).trim()}”`).join('\n'),
      confirmLabel: 'Replace',
    };
    if (replaced.length > 0 && !(await askToConfirm(question))) return;
    for (const field of NICHE_FIELDS.filter((one) => suggestion[one])) {
      form.setValue(field, suggestion[field], { shouldValidate: true });
    }
    showSuccess('Added to the form');
  }

  return {
    ...record,
    coach,
    ask,
    apply,
    reply: { text: reply, flagged, onFlag: setFlagged },
    suggestions,
  };
}
