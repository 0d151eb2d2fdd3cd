import { formatDay, localDay } from '@/core/days';
import { useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { useToday } from '@/hooks/use-today';
import { runwaySnapshotStore } from '@/services/records/figures';

/** When the figures last changed, by hand or through a won lead, in words. */
export function useFiguresAge(): string {
  const { figuresUpdatedAt } = useProfile();
  const changedAt = useRecords(runwaySnapshotStore, 1).records.at(-1)?.at ?? figuresUpdatedAt;
  const today = useToday();
  if (!changedAt) return 'No figures saved yet';
  const day = localDay(changedAt);
  return `Figures updated ${day === today ? 'today' : formatDay(day, 'D MMM YYYY')}`;
}
