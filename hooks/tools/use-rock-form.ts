import { useLocalSearchParams } from 'expo-router';
import { useWatch } from 'react-hook-form';

import { notesByWeek, rockFormSchema, type Rock } from '@/core/records/rock';
import {
  hasRoom,
  isCarried,
  QUARTER_FULL,
  quarterName,
  quarterOf,
  quartersOnOffer,
} from '@/core/tools/quarters';
import { useRecordForm } from '@/hooks/form/use-record-form';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { rockStore } from '@/services/records/tools';
import { removeRock, saveRock } from '@/services/tools/rocks';

export function useRockForm(rock: Rock | undefined) {
  const today = useToday();
  const { records } = useRecords(rockStore);
  const asked = useLocalSearchParams<{ quarter?: string }>().quarter;
  const quarters = quartersOnOffer(records, today);
  const record = useRecordForm({
    tool: 'rocks',
    noun: 'Rock',
    id: rock?.id,
    schema: rockFormSchema.extend({
      quarter: rockFormSchema.shape.quarter.refine(
        (chosen) => hasRoom(chosen, records, rock?.id),
        QUARTER_FULL,
      ),
    }),
    defaults: {
      quarter: rock?.quarter ?? quarters.find((one) => one === asked) ?? quarterOf(today),
      title: rock?.title ?? '',
      measure: rock?.measure ?? '',
      status: rock?.status ?? 'on_track',
      checkins: notesByWeek(rock?.checkins ?? []),
    },
    save: saveRock,
    remove: removeRock,
    deleteWarning: 'Its check-ins go with it. This cannot be undone.',
  });
  const [quarter, notes] = useWatch({ control: record.control, name: ['quarter', 'checkins'] });
  const staysIn = rock && isCarried(rock, quarter, notes.join('').trim() !== '') && rock.quarter;
  const copyNote =
    staysIn &&
    `Saving starts a fresh copy in ${quarterName(quarter)}. This rock and its check-ins stay in ${quarterName(staysIn)}.`;
  // A draft may be from a quarter that has since ended.
  const choices = [...new Set([...quarters, quarter])];
  return { ...record, quarters: choices, quarter: staysIn || quarter, notes, copyNote };
}

export type RockFormState = ReturnType<typeof useRockForm>;
