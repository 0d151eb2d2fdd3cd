import { useState } from 'react';

import { LeapDateSheet } from '@/components/journey/leap-date-sheet';
import { Notice } from '@/components/ui/notice';
import type { Countdown } from '@/core/figures/countdown';
import { openTool } from '@/hooks/navigation';

export function LeapDayNotice({ phase }: Pick<Countdown, 'phase'>) {
  const [choosing, setChoosing] = useState(false);
  return (
    <>
      {phase === 'today' && (
        <Notice
          tone="progress"
          icon="flag"
          text="Ready to decide?"
          action={{ label: 'My numbers', onPress: () => openTool('runway') }}
        />
      )}
      {phase === 'reached' && (
        <Notice
          tone="link"
          icon="flag"
          text="Need more time?"
          action={{ label: 'Set a new date', onPress: () => setChoosing(true) }}
        />
      )}
      {choosing && <LeapDateSheet onClose={() => setChoosing(false)} />}
    </>
  );
}
