import { DraftLink } from '@/components/form/draft-signs';
import { ToolHeader } from '@/components/form/tool-screen';
import { quarterChoices } from '@/components/tools/rocks/choices';
import { RockCard } from '@/components/tools/rocks/rock-card';
import { BlankSlate } from '@/components/ui/blank-slate';
import { Button } from '@/components/ui/button';
import { ChoiceChips } from '@/components/ui/choice-chips';
import { Loaded } from '@/components/ui/loaded';
import { Notice } from '@/components/ui/notice';
import { Screen } from '@/components/ui/screen';
import { Section } from '@/components/ui/section';
import { Stack } from '@/components/ui/stack';
import { Text } from '@/components/ui/text';
import { NEW_RECORD } from '@/constants/routes';
import { TOOLS } from '@/content/tools';
import { ROCKS_PER_QUARTER } from '@/core/records/rock';
import { QUARTER_FULL, quarterMonths } from '@/core/tools/quarters';
import { recordDraftKey } from '@/hooks/form/use-record-form';
import { openRecord } from '@/hooks/navigation';
import { useQuarter } from '@/hooks/tools/use-quarter';

export default function RocksRoute() {
  const { status, quarters, quarter, pick, rocks, add, addRefused } = useQuarter();
  const addAction = { label: 'Add a rock', onPress: add };
  const footer = (rocks.length > 0 || status === 'damaged') && (
    <>
      {addRefused && <Notice tone="streak" text={QUARTER_FULL} />}
      <Button icon="add" {...addAction} />
    </>
  );
  return (
    <Screen header={<ToolHeader tool="rocks" />} footer={footer}>
      <Loaded status={status} partly>
        <DraftLink
          draftKey={recordDraftKey('rocks')}
          onOpen={() => openRecord('rocks', NEW_RECORD)}
        />
        <ChoiceChips
          label="Quarter"
          choices={quarterChoices(quarters)}
          value={quarter}
          onChange={pick}
        />
        {rocks.length > 0 && (
          <Section
            minor
            title={quarterMonths(quarter)}
            trailing={
              <Text
                variant="caption"
                color="quiet"
              >{`${rocks.length} of ${ROCKS_PER_QUARTER}`}</Text>
            }
          >
            <Stack gap="snug">
              {rocks.map((rock) => (
                <RockCard key={rock.id} rock={rock} />
              ))}
            </Stack>
          </Section>
        )}
        {rocks.length === 0 && status === 'ready' && (
          <BlankSlate
            icon={TOOLS.rocks.icon}
            title={`Plan ${quarterMonths(quarter)}`}
            text="A rock is a priority that you check on each week. Three is plenty."
            action={addAction}
          />
        )}
      </Loaded>
    </Screen>
  );
}
