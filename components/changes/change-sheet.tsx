import { useState } from 'react';

import { Button } from '@/components/ui/button';
import { RowGroup } from '@/components/ui/card';
import { ChoiceChips } from '@/components/ui/choice-chips';
import { DateField } from '@/components/ui/date-field';
import { ListRow } from '@/components/ui/list-row';
import { Sheet } from '@/components/ui/sheet';
import { TextField } from '@/components/ui/text-field';
import { choicesFor, problemWith, targetOf, withId, type Changeable } from '@/core/changes/targets';
import { wordsFor } from '@/core/changes/words';
import { LEAD_STAGE_NAMES } from '@/core/pipeline/stages';
import type { Change, Chip } from '@/core/records/change';
import { LEAD_STAGES } from '@/core/records/pipeline';

interface Props {
  chip: Chip;
  records: Changeable;
  onChoose(change: Change): unknown;
  onClose(): void;
}

/** A name or a day as it was spotted, which the user can correct before it is saved. */
function Correctable({ chip, records, onChoose }: Props) {
  const [change, setChange] = useState(chip.change);
  const [hasTried, setTried] = useState(false);
  const problem = problemWith(change, records);
  const error = hasTried ? problem : undefined;
  return (
    <>
      {change.type === 'add-lead' && (
        <TextField
          label="Name"
          autoCapitalize="words"
          value={change.name}
          error={error}
          onChangeText={(name) => setChange({ ...change, name })}
        />
      )}
      {(change.type === 'follow-up' || change.type === 'set-leap-date') && (
        <DateField
          label={change.type === 'follow-up' ? 'Next contact' : 'Leap date'}
          hint={wordsFor(change, records).now}
          value={change.date ?? ''}
          earliest={records.today}
          error={error}
          onChange={(date) => setChange({ ...change, date })}
        />
      )}
      <Button
        label={change.type === 'add-lead' ? 'Add to Pipeline' : 'Save'}
        onPress={() => (problem ? setTried(true) : onChoose(change))}
      />
    </>
  );
}

function Choices(props: Props) {
  const { chip, records, onChoose, onClose } = props;
  const { change } = chip;
  if (['add-lead', 'follow-up', 'set-leap-date'].includes(change.type))
    return <Correctable {...props} />;
  if (change.type === 'move-lead') {
    const now = withId(records.leads, change.lead)?.stage;
    return (
      <ChoiceChips
        label="Stage"
        choices={LEAD_STAGES.map((value) => ({ value, label: LEAD_STAGE_NAMES[value] }))}
        value={now}
        onChange={(stage) => (stage === now ? onClose() : onChoose({ ...change, stage }))}
      />
    );
  }
  return (
    <RowGroup>
      {choicesFor(change, records).map((one) => {
        const { key = '' } = targetOf(one, records);
        const { choice = '', now } = wordsFor(one, records);
        return (
          key in chip.was && (
            <ListRow key={key} title={choice} detail={now} onPress={() => onChoose(one)} />
          )
        );
      })}
    </RowGroup>
  );
}

export function ChangeSheet(props: Props) {
  return (
    <Sheet title={wordsFor(props.chip.change, props.records).spotted} onClose={props.onClose}>
      <Choices {...props} />
    </Sheet>
  );
}
