import { Button } from '@/components/ui/button';
import { Card, Rule } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { formatDay } from '@/core/days';
import { gapText, leapWords, monthsAwayText, suitsLeapDate, type Leap } from '@/core/leap';
import { savingsPath } from '@/core/leap/savings-path';
import { moveLeapDate } from '@/hooks/figures/use-leap';
import { useMoney, useProfile } from '@/hooks/profile/use-profile';

import { SavingsChart } from './savings-chart';

export function DateCard({ leap, isTrying }: { leap: Leap; isTrying: boolean }) {
  const { leapDate } = useProfile();
  const { when, notice, why } = leapWords(leap, useMoney());
  const { today, plan } = leap.inputs;
  const date = leap.date.kind === 'dated' ? leap.date : null;
  const charted = date?.leaveOn ?? leapDate;
  const path = charted >= today && savingsPath(leap, charted);
  const lead = date ? 'You could leave in' : 'On today’s figures';
  return (
    <Card raised>
      <Stack>
        <Text variant="label" color={isTrying ? 'link' : 'quiet'}>
          {isTrying ? 'With these changes' : lead}
        </Text>
        <Text variant="display" level={2}>
          {when}
        </Text>
        <Text>{date ? `That is ${monthsAwayText(date)}. ${notice}` : why}</Text>
      </Stack>
      {path && <SavingsChart path={path} floor={plan.savingsFloor} />}
      {(date || path) && (
        <Text variant="small" color="quiet">
          {date ? why : `Your savings if you left on your leap date, ${formatDay(leapDate)}.`}
        </Text>
      )}
      {date && (
        <>
          <Rule />
          <Text variant="small">{gapText(date, leapDate)}</Text>
          {!suitsLeapDate(date, leapDate) && (
            <Button
              label={`Move it to ${formatDay(date.leaveOn, 'D MMM YYYY')}`}
              disabled={isTrying}
              onPress={() => moveLeapDate(date.leaveOn)}
            />
          )}
        </>
      )}
    </Card>
  );
}
