import { useLocalSearchParams } from 'expo-router';
import { View } from 'react-native';

import { DeleteButton } from '@/components/form/delete-button';
import { Transcript } from '@/components/sessions/transcript';
import { Button } from '@/components/ui/button';
import { InnerHeader } from '@/components/ui/header';
import { Loaded } from '@/components/ui/loaded';
import { NotFound } from '@/components/ui/not-found';
import { CONTENT_PADDING, Screen } from '@/components/ui/screen';
import { ROUTES } from '@/constants/routes';
import { formatDay, localDay } from '@/core/days';
import { goBack, goToTab } from '@/hooks/navigation';
import { usePastSession } from '@/hooks/sessions/use-session-archive';

const back = () => goBack(ROUTES.sessions);

export default function SessionRoute() {
  const { id, message } = useLocalSearchParams<{ id: string; message?: string }>();
  const { session, isOpen, status, messages, remove } = usePastSession(id);

  if (!session)
    return <NotFound title="Session" status={status} back={{ label: 'Go back', onPress: back }} />;
  const title = formatDay(localDay(session.startedAt));
  return (
    <Screen
      ownScroll
      header={
        <InnerHeader title={title} action={<DeleteButton onPress={remove} />} onBack={back} />
      }
      footer={
        isOpen && <Button label="Continue this session" onPress={() => goToTab(ROUTES.coach)} />
      }
    >
      {status !== 'ready' && (
        <View style={CONTENT_PADDING}>
          <Loaded status={status} />
        </View>
      )}
      {status !== 'loading' && (
        <Transcript session={session} messages={messages} markedId={message} />
      )}
    </Screen>
  );
}
