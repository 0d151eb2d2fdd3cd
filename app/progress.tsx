import { FigureStrip } from '@/components/figures/figure-strip';
import { EarningsCard } from '@/components/progress/earnings-card';
import { LeadCounts } from '@/components/progress/lead-counts';
import { ReplacementCard } from '@/components/progress/replacement-card';
import { StreakCalendar } from '@/components/progress/streak-calendar';
import { Card } from '@/components/ui/card';
import { InnerHeader } from '@/components/ui/header';
import { Screen } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { formatDay } from '@/core/days';
import { leapCountdown } from '@/core/figures/countdown';
import { UNKNOWN_MARK } from '@/core/figures/readiness-words';
import { countOf } from '@/core/text/counts';
import { useJourney } from '@/hooks/journey/use-journey';
import { useStreak } from '@/hooks/journey/use-streak';
import { useProfile } from '@/hooks/profile/use-profile';
import { useToday } from '@/hooks/use-today';

export default function ProgressRoute() {
  const { leapDate } = useProfile();
  const countdown = leapCountdown(leapDate, useToday());
  const { journey } = useJourney();
  const streak = useStreak();
  const figures = [
    { label: 'Streak', value: streak === null ? UNKNOWN_MARK : countOf(streak, 'day') },
    { label: 'Modules done', value: `${journey.modulesDone} of ${journey.modules.length}` },
    { label: `Leap: ${formatDay(leapDate, 'D MMM YYYY')}`, value: countdown.label },
  ];
  return (
    <Screen header={<InnerHeader title="Progress" />}>
      <Card>
        <FigureStrip figures={figures} />
      </Card>
      <Section minor title="Salary replaced">
        <ReplacementCard />
      </Section>
      <Section minor title="Payments">
        <EarningsCard />
      </Section>
      <Section minor title="Active days">
        <StreakCalendar />
      </Section>
      <Section minor title="Leads by stage">
        <LeadCounts />
      </Section>
    </Screen>
  );
}
