import { StyleSheet } from 'react-native';

import { FieldPair } from '@/components/form/field-pair';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { TextField } from '@/components/ui/text-field';
import type { TriedAmount, WhatIfState } from '@/hooks/figures/use-what-if';
import { useCurrencySign } from '@/hooks/profile/use-profile';

const STEPPERS = {
  clients: { label: 'More monthly clients', step: 1, most: 50, unit: '' },
  priceRisePct: { label: 'Price rise for present clients', step: 10, most: 200, unit: '%' },
};

type Changing = Pick<WhatIfState, 'change'>;

function Stepper({
  name,
  value,
  change,
}: Changing & { name: keyof typeof STEPPERS; value: number }) {
  const { label, step, most, unit } = STEPPERS[name];
  const look = { kind: 'outline', shape: 'round', repeats: true } as const;
  return (
    <Stack row wrap gap="sm" justify="flex-end">
      <Text variant="label" style={styles.label}>
        {label}
      </Text>
      <Stack row>
        <Button
          {...look}
          label={`${label}: less`}
          icon="remove"
          disabled={value === 0}
          onPress={() => change({ [name]: value - step })}
        />
        <Text variant="strong" centered aria-live="polite" style={styles.value}>
          {`${value}${unit}`}
        </Text>
        <Button
          {...look}
          label={`${label}: more`}
          icon="add"
          disabled={value === most}
          onPress={() => change({ [name]: value + step })}
        />
      </Stack>
    </Stack>
  );
}

interface AmountProps extends Changing {
  name: TriedAmount;
  label: string;
  hint?: string;
  text: string;
  error?: string;
}

function Amount({ name, label, hint, text, error, change }: AmountProps) {
  return (
    <TextField
      label={label}
      hint={hint}
      sign={useCurrencySign()}
      inputMode="decimal"
      autoComplete="off"
      value={text}
      error={error}
      onChangeText={(typed) => change({ [name]: typed })}
    />
  );
}

export function WhatIfCard({ clients, priceRisePct, amounts, hasClients, change }: WhatIfState) {
  const bound = (name: TriedAmount) => ({ ...amounts[name], name, change });
  return (
    <Card gap="md">
      <Stack>
        <Text variant="strong" level={2}>
          What if?
        </Text>
        <Text variant="note" color="quiet">
          Watch the date move. Nothing is saved.
        </Text>
      </Stack>
      <Stepper name="clients" value={clients} change={change} />
      {clients > 0 && (
        <Amount {...bound('fee')} label="Each pays a month" hint="Enter the fee before tax." />
      )}
      {hasClients && <Stepper name="priceRisePct" value={priceRisePct} change={change} />}
      <FieldPair>
        <Amount {...bound('monthlyExpenses')} label="Spending a month" />
        <Amount {...bound('monthlySaving')} label="Saving a month" />
      </FieldPair>
    </Card>
  );
}

const styles = StyleSheet.create({
  label: { flexGrow: 1, flexBasis: 90 },
  value: { minWidth: 48 },
});
