import { StyleSheet, View } from 'react-native';

import { RecordCard } from '@/components/form/record-card';
import { Stack } from '@/components/ui/stack';
import { Tag } from '@/components/ui/tag';
import { CORNER, SPACE } from '@/constants/theme';
import { notesByWeek, type Rock } from '@/core/records/rock';
import { countOf } from '@/core/text/counts';
import { useColors } from '@/hooks/ui/use-colors';

import { STATUS_LOOKS } from './choices';

export function RockCard({ rock }: { rock: Rock }) {
  const colors = useColors();
  const look = STATUS_LOOKS[rock.status];
  const notes = notesByWeek(rock.checkins);
  const latest = notes.findLastIndex(Boolean);
  return (
    <RecordCard
      tool="rocks"
      id={rock.id}
      title={rock.title}
      text={rock.measure}
      mark={<Tag {...look} />}
      spoken={`${look.label}, ${countOf(rock.checkins.length, 'check-in')}`}
      facts={latest < 0 ? ['No check-ins yet'] : [`Week ${latest + 1}`, notes[latest]]}
    >
      <Stack row gap="xs" style={styles.weeks}>
        {notes.map((note, at) => (
          <View
            key={at}
            style={[styles.week, { backgroundColor: note ? colors.progress : colors.outline }]}
          />
        ))}
      </Stack>
    </RecordCard>
  );
}

const styles = StyleSheet.create({
  weeks: { paddingTop: SPACE.xs },
  week: { flex: 1, height: 6, borderRadius: CORNER.round },
});
