import { router } from 'expo-router';

import { Button } from '@/components/ui/button';
import { Card, Rule } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { ROUTES } from '@/constants/routes';
import { assumptionsText, clientsNeeded, clientsText, floorRate } from '@/core/figures/pricing';
import { useMoney, usePreferences, useProfile } from '@/hooks/profile/use-profile';
import { useRecords } from '@/hooks/storage/use-stored';
import { offerStore } from '@/services/records/tools';

import { FloorSummary } from './floor-summary';
import { MissingFigures } from './missing-figures';

export function ClientsPerOffer(target: { monthlyRevenue: number }) {
  const money = useMoney();
  return useRecords(offerStore).records.map(({ id, name, price, billing }) => {
    const clients = clientsNeeded(target, price);
    if (!clients) return null;
    return (
      <Text key={id} variant="small">
        <Text variant="label">{clientsText(clients, billing)}</Text>
        {` at ${money(price)}${billing === 'monthly' ? ' a month' : ''} for ${name}`}
      </Text>
    );
  });
}

/** `besideSalary` is for the screen that holds the salary field, and so needs no button to it. */
export function PricingCard({ besideSalary }: { besideSalary?: boolean }) {
  const { rateAssumptions } = usePreferences();
  const floor = floorRate(useProfile().monthlySalary, rateAssumptions);
  const money = useMoney();
  return (
    <Card>
      <FloorSummary floor={floor} />
      {!floor && !besideSalary && <MissingFigures missing={['monthlySalary']} />}
      {floor && (
        <>
          <Rule />
          <ClientsPerOffer monthlyRevenue={floor.monthlyRevenue} />
          <Text variant="small" color="quiet">
            {`Assumes ${assumptionsText(rateAssumptions, floor, money)}.`}
          </Text>
          <Stack row>
            <Button
              label="Change assumptions"
              icon="options-outline"
              kind="outline"
              shape="pill"
              onPress={() => router.push(ROUTES.rateAssumptions)}
            />
          </Stack>
        </>
      )}
    </Card>
  );
}
