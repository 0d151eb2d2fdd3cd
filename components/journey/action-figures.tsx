import { FigureFields } from '@/components/figures/figure-fields';
import { RecordSum } from '@/components/figures/record-sum';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Loaded } from '@/components/ui/loaded';
import { Section } from '@/components/ui/section';
import { Text } from '@/components/ui/text';
import { TextField } from '@/components/ui/text-field';
import type { JourneyAction } from '@/content/journey';
import { WORKING_FIELDS } from '@/content/journey/workings';
import type { Day } from '@/core/days';
import { SUMS } from '@/core/journey/sums';
import type { Working } from '@/core/records/workings';
import { useSum, useWorking } from '@/hooks/journey/use-workings';
import { useCurrencySign } from '@/hooks/profile/use-profile';

interface Props {
  action: JourneyAction;
  doneOn?: Day;
}

function WorkingField({ name }: { name: Working }) {
  const { unit, ...words } = WORKING_FIELDS[name];
  const { text, type, error } = useWorking(name);
  const sign = useCurrencySign();
  return (
    <TextField
      {...words}
      sign={unit ? undefined : sign}
      inputMode={unit ? 'numeric' : 'decimal'}
      autoComplete="off"
      error={error}
      value={text}
      onChangeText={type}
    />
  );
}

function WorkedSum({ action, doneOn }: Props) {
  const { status, lines, saveLabel, save } = useSum(action.id, doneOn);
  if (status !== 'ready') return <Loaded status={status} shape={[72]} />;
  const [result, ...working] = lines;
  if (!result) return null;
  return (
    <Card tone="link" gap="sm">
      <Text variant="strong" aria-live="polite">
        {result}
      </Text>
      {working.length > 0 && <Text variant="small">{working.join('\n')}</Text>}
      {!!saveLabel && <Button label={saveLabel} kind="outline" onPress={save} />}
    </Card>
  );
}

/** The figures that an action asks for, and the sums that it needs. */
export function ActionFigures({ action, doneOn }: Props) {
  const { id, workings, figures, shows } = action;
  const parts = (
    <>
      {workings && (
        <Card gap="md">
          {workings.map((name) => (
            <WorkingField key={name} name={name} />
          ))}
          <Text variant="note" color="quiet">
            Saves as you type.
          </Text>
        </Card>
      )}
      {id in SUMS && <WorkedSum action={action} doneOn={doneOn} />}
      {figures && <FigureFields names={figures} />}
      {shows?.map((kind) => (
        <RecordSum key={kind} kind={kind} />
      ))}
    </>
  );
  return workings || figures ? (
    <Section minor title="Your figures">
      {parts}
    </Section>
  ) : (
    parts
  );
}
