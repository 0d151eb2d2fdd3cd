import { HelpIfNeeded } from '@/components/care/help-card';
import { NoteRows } from '@/components/guide/note-rows';
import { TopicBrowser } from '@/components/guide/topic-browser';
import { BlankSlate } from '@/components/ui/blank-slate';
import { InnerHeader } from '@/components/ui/header';
import { Screen } from '@/components/ui/screen';
import { TextField } from '@/components/ui/text-field';
import { useGuideSearch } from '@/hooks/guide/use-guide-search';

export default function GuideRoute() {
  const { query, setQuery, found } = useGuideSearch();
  return (
    <Screen header={<InnerHeader title="Field guide" />}>
      <TextField
        label="Search the guide"
        placeholder="Such as “a client is paying late”"
        inputMode="search"
        value={query}
        onChangeText={setQuery}
      />
      <HelpIfNeeded text={query}>
        {!found && <TopicBrowser />}
        {!!found?.length && <NoteRows notes={found} withTopic />}
        {found?.length === 0 && (
          <BlankSlate
            icon="search-outline"
            title="No note matches that"
            text="Try other words, or look through the topics."
            action={{ label: 'Show topics', onPress: () => setQuery('') }}
          />
        )}
      </HelpIfNeeded>
    </Screen>
  );
}
