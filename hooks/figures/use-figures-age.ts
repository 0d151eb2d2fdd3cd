import { formatDay, localDay } from '@/core/days';
import { useProfile } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';

/** When the user last saved their figures, in words. Counting a fee makes them no newer. */
export function useFiguresAge(): string {
  const { figuresUpdatedAt } = useProfile();
  const today = useToday();
  if (!figuresUpdatedAt) return 'No figures saved yet';
  const day = localDay(figuresUpdatedAt);
  return `Figures updated ${day === today ? 'today' : formatDay(day, 'D MMM YYYY')}`;
}
