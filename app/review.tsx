import { LedSession } from '@/components/sessions/led-session';
import { weekPages } from '@/components/sessions/week-pages';
import { useClientFile } from '@/hooks/sessions/use-client-file';
import { useWeek } from '@/hooks/sessions/use-led-session';

export default function ReviewRoute() {
  const { file } = useClientFile();
  const week = useWeek(file);
  return <LedSession kind="review" headline={week.summary} lookBack={weekPages({ file, week })} />;
}
