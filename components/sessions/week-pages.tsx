import { FigureStrip } from '@/components/figures/figure-strip';
import { STATUS_CHOICES } from '@/components/tools/rocks/choices';
import { Card, RowGroup } from '@/components/ui/card';
import { ChoiceChips } from '@/components/ui/choice-chips';
import { ListRow } from '@/components/ui/list-row';
import { Section } from '@/components/ui/section';
import { Text } from '@/components/ui/text';
import { replacementText, runwayText } from '@/core/figures/readiness-words';
import { dueLeads, dueText } from '@/core/pipeline/follow-up';
import type { ClientFile } from '@/core/sessions/client-file';
import { oldSteps } from '@/core/sessions/open-steps';
import { leadsVerdict, weekVerdict, type Week } from '@/core/sessions/review';
import { useFiguresAge } from '@/hooks/figures/use-figures-age';
import { useLeap } from '@/hooks/figures/use-leap';
import { openRecord, openTool } from '@/hooks/navigation';
import { setRockStatus } from '@/hooks/sessions/use-led-session';

import type { Page } from './led-session';
import { StepList } from './step-line';

const LEADS_SHOWN = 3;

interface Props {
  file: ClientFile;
  week: Week;
}

function Tally({ counts }: { counts: Record<string, string | number> }) {
  const figures = Object.entries(counts).map(([label, value]) => ({ label, value: String(value) }));
  return (
    <Card>
      <FigureStrip figures={figures} />
    </Card>
  );
}

function Done({ file, week: { active, target, actions, steps, stepsDone } }: Props) {
  return (
    <>
      <Tally
        counts={{
          'Active days': `${active} of ${target}`,
          Actions: actions,
          'Steps done': stepsDone,
        }}
      />
      {steps.length > 0 && (
        <Section title="Tick what you did" minor>
          <StepList steps={steps} />
          {oldSteps(file.sessions, file.today).length > 0 && (
            <Text variant="note" color="quiet">
              Older steps that are a week overdue will be let go, unless you give them a new day.
            </Text>
          )}
        </Section>
      )}
    </>
  );
}

function Leads({ file, week: { added, contacted, wins } }: Props) {
  const due = dueLeads(file.leads, file.today).slice(0, LEADS_SHOWN);
  return (
    <>
      <Tally counts={{ New: added.length, Contacted: contacted.length, Won: wins.length }} />
      <RowGroup>
        {due.map(({ lead, daysLate }) => (
          <ListRow
            key={lead.id}
            icon="person-outline"
            title={lead.name}
            detail={dueText(daysLate)}
            onPress={() => openRecord('pipeline', lead.id)}
          />
        ))}
        <ListRow icon="funnel-outline" title="Open Pipeline" onPress={() => openTool('pipeline')} />
      </RowGroup>
    </>
  );
}

function MoneyAndRocks({ file: { money, rocks }, week }: Props) {
  const { replacementPct, runwayMonths } = useLeap().readiness;
  return (
    <>
      <Tally
        counts={{
          'Paid this week': money(week.paid),
          'Salary replaced': replacementText(replacementPct),
          Runway: runwayText(runwayMonths),
        }}
      />
      <RowGroup>
        <ListRow
          icon="calculator-outline"
          title="Update my figures"
          detail={useFiguresAge()}
          onPress={() => openTool('runway')}
        />
      </RowGroup>
      {rocks.length > 0 && (
        <Section title="This quarter’s rocks" minor>
          {rocks.map((rock) => (
            <Card key={rock.id}>
              <Text variant="strong">{rock.title}</Text>
              <ChoiceChips
                label={rock.title}
                choices={STATUS_CHOICES}
                value={rock.status}
                onChange={(status) => setRockStatus(rock, status)}
              />
            </Card>
          ))}
        </Section>
      )}
    </>
  );
}

export const weekPages = (props: Props): Page[] => [
  { title: 'Your week in review', text: weekVerdict(props.week), body: <Done {...props} /> },
  { title: 'Leads', text: leadsVerdict(props.week, props.file), body: <Leads {...props} /> },
  {
    title: props.file.rocks.length > 0 ? 'Money and rocks' : 'Money',
    text: 'Change whatever is no longer true.',
    body: <MoneyAndRocks {...props} />,
  },
];
