import type { LoadStatus } from '@/services/storage/documents';

import { BlankSlate } from './blank-slate';
import { InnerHeader } from './header';
import { Loaded } from './loaded';
import { Screen } from './screen';

interface Props {
  title: string;
  /** Nothing is called missing until it has been looked for. */
  status?: LoadStatus;
  back: { label: string; onPress(): void };
}

/** Stands in for a screen whose address names nothing. */
export function NotFound({ title, status = 'ready', back }: Props) {
  return (
    <Screen header={<InnerHeader title={title} onBack={back.onPress} />}>
      <Loaded status={status}>
        <BlankSlate
          icon="search-outline"
          title="That page is not here"
          text="It may have been deleted, or the link may be mistyped."
          action={back}
        />
      </Loaded>
    </Screen>
  );
}
