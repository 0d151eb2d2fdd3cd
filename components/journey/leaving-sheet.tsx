import { DraftNotice } from '@/components/form/draft-signs';
import { FormDate } from '@/components/form/fields';
import { Button } from '@/components/ui/button';
import { IconTile } from '@/components/ui/icon';
import { Loaded } from '@/components/ui/loaded';
import { Sheet } from '@/components/ui/sheet';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { formatDay, type Day } from '@/core/days';
import { useReadiness } from '@/hooks/figures/use-readiness';
import { useAnswers } from '@/hooks/journey/use-answers';
import { useJourney } from '@/hooks/journey/use-journey';
import { takeBackLeaving, useLeavingForm } from '@/hooks/journey/use-leaving';
import { useMoney, useProfile } from '@/hooks/profile/use-profile';

import { Confetti } from './confetti';
import { Ending } from './ending';

function LastDayForm() {
  const { draft, earliest } = useLeavingForm();
  return (
    <>
      <DraftNotice draft={draft} />
      <Text color="quiet">The countdown ends, and your coach turns to running the business.</Text>
      <FormDate
        control={draft.form.control}
        name="leftOn"
        label="Your last day in the job"
        earliest={earliest}
      />
      <Button label="Yes, I left" busy={draft.saving} onPress={draft.submit} />
    </>
  );
}

function Farewell({ leftOn, onClose }: { leftOn: Day; onClose(): void }) {
  const { journey } = useJourney();
  const { answers, status } = useAnswers();
  const { sideIncome } = useReadiness();
  const money = useMoney();
  const earning =
    sideIncome > 0 ? `, and your own work brings in ${money(sideIncome)} a month` : '';
  return (
    <>
      <Stack gap="sm" align="center">
        <IconTile name="rocket" tone="progress" size={80} round />
        <Text variant="title" level={3} centered aria-live="polite">
          You work for yourself now
        </Text>
        <Text color="quiet" centered>
          {`You left on ${formatDay(leftOn)}${earning}. Keep one slot a week for selling, however busy the work gets.`}
        </Text>
      </Stack>
      <Loaded status={status} shape={[96]}>
        <Ending journey={journey} answers={answers} />
      </Loaded>
      <Button label="Carry on" onPress={onClose} />
      <Button
        label="I am employed again"
        kind="quiet"
        onPress={async () => (await takeBackLeaving()) && onClose()}
      />
      <Confetti />
    </>
  );
}

/** Asks for their last day, and then looks back. */
export function LeavingSheet({ onClose }: { onClose(): void }) {
  const { leftOn } = useProfile();
  return (
    <Sheet title={leftOn ? 'You made the leap' : 'Have you left your job?'} onClose={onClose}>
      {leftOn ? <Farewell leftOn={leftOn} onClose={onClose} /> : <LastDayForm />}
    </Sheet>
  );
}
