import { FlashList } from '@shopify/flash-list';
import { StyleSheet, View } from 'react-native';

import { HelpIfNeeded } from '@/components/care/help-card';
import { SessionRow } from '@/components/sessions/session-row';
import { BlankSlate } from '@/components/ui/blank-slate';
import { InnerHeader } from '@/components/ui/header';
import { Loaded } from '@/components/ui/loaded';
import { CONTENT_PADDING, Screen } from '@/components/ui/screen';
import { Stack } from '@/components/ui/stack';
import { TextField } from '@/components/ui/text-field';
import { ROUTES } from '@/constants/routes';
import { SPACE } from '@/constants/theme';
import { goBack, goToTab } from '@/hooks/navigation';
import { useSessionArchive } from '@/hooks/sessions/use-session-archive';

export default function SessionsRoute() {
  const { status, isEmpty, listed, searched, query, setQuery, loadMore } = useSessionArchive();
  const header = <InnerHeader title="Past sessions" onBack={() => goBack(ROUTES.coach)} />;

  if (isEmpty) {
    return (
      <Screen header={header}>
        <Loaded status={status}>
          <BlankSlate
            icon="time-outline"
            title="No sessions yet"
            text="Each talk with your coach is kept here, on this device only."
            action={{ label: 'Talk to your coach', onPress: () => goToTab(ROUTES.coach) }}
          />
        </Loaded>
      </Screen>
    );
  }
  return (
    <Screen ownScroll header={header}>
      <Stack gap="sm" style={styles.search}>
        <Loaded status={status} />
        <TextField
          label="Search your sessions"
          placeholder="Such as “notice period”"
          inputMode="search"
          value={query}
          onChangeText={setQuery}
        />
      </Stack>
      <FlashList
        key={searched}
        data={listed}
        keyExtractor={({ session }) => session.id}
        renderItem={({ item }) => (
          <View style={styles.row}>
            <SessionRow {...item} />
          </View>
        )}
        ListHeaderComponent={<HelpIfNeeded text={query} />}
        ListEmptyComponent={
          <BlankSlate
            icon="search-outline"
            title="No session matches that"
            text="Try fewer words, or different ones."
            action={{ label: 'Show all sessions', onPress: () => setQuery('') }}
          />
        }
        onEndReached={loadMore}
        keyboardShouldPersistTaps="handled"
        maintainVisibleContentPosition={{ disabled: true }}
        contentContainerStyle={CONTENT_PADDING}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  search: { ...CONTENT_PADDING, paddingBottom: SPACE.sm },
  row: { paddingBottom: SPACE.snug },
});
