import { AskAbout } from '@/components/coach/ask-about';
import { Flaggable } from '@/components/coach/flagging';
import { ReplyText } from '@/components/coach/reply-text';
import { FormHelp, FormText } from '@/components/form/fields';
import { FormScreen } from '@/components/form/form-screen';
import { RecordRoute } from '@/components/form/record-route';
import { AskCoach } from '@/components/tools/ask-coach';
import { SuggestionCard } from '@/components/tools/niche/suggestion-card';
import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import type { Niche } from '@/core/records/niche';
import { useNicheForm } from '@/hooks/tools/use-niche-form';
import { nicheStore } from '@/services/records/tools';

function NicheForm({ niche }: { niche: Niche | undefined }) {
  const { draft, control, onDelete, coach, ask, apply, reply, suggestions } = useNicheForm(niche);
  return (
    <FormScreen title={niche ? 'Edit niche' : 'New niche'} draft={draft} onDelete={onDelete}>
      <FormText
        multiline
        control={control}
        name="who"
        label="Who do you serve?"
        hint="A few rough words are enough to start."
      />
      <FormHelp control={control} />
      <AskCoach label="Ask coach" coach={coach} onAsk={ask} />
      {!!reply.text && (
        <Flaggable {...reply} label="Flag this reply">
          <Stack gap="md">
            {suggestions.map((suggestion, at) => (
              <SuggestionCard key={at} number={at + 1} suggestion={suggestion} onUse={apply} />
            ))}
            {suggestions.length === 0 && (
              <Card>
                <ReplyText text={reply.text} />
              </Card>
            )}
          </Stack>
        </Flaggable>
      )}
      <FormText
        multiline
        control={control}
        name="problem"
        label="What is their problem?"
        placeholder="As they would put it"
      />
      <FormText
        multiline
        control={control}
        name="whyPay"
        label="Why would they pay?"
        placeholder="What it costs them to leave it"
      />
      <FormText
        multiline
        control={control}
        name="where"
        label="Where can you find them?"
        placeholder="Groups, events, people you both know"
      />
      {niche && <AskAbout kind="niche" id={niche.id} />}
    </FormScreen>
  );
}

export default function NicheRoute() {
  return (
    <RecordRoute tool="niche" collection={nicheStore}>
      {(niche) => <NicheForm niche={niche} />}
    </RecordRoute>
  );
}
