import { useState } from 'react';

import { ChoiceChips } from '@/components/ui/choice-chips';
import { ListRow } from '@/components/ui/list-row';
import { Sheet } from '@/components/ui/sheet';
import { Text } from '@/components/ui/text';
import { usePreferences } from '@/hooks/profile/use-profile';
import { chooseReviewDay } from '@/hooks/sessions/use-review-day';

const WEEKDAYS = ['Sunday', 'Monday', 'Tuesday', 'Wednesday', 'Thursday', 'Friday', 'Saturday'];

/** Goes inside a `RowGroup`. */
export function ReviewDayRow() {
  const { reviewWeekday } = usePreferences();
  const [choosing, setChoosing] = useState(false);
  return (
    <>
      <ListRow
        icon="calendar-outline"
        title="Weekly review day"
        detail={`Every ${WEEKDAYS[reviewWeekday]}`}
        onPress={() => setChoosing(true)}
      />
      {choosing && (
        <Sheet title="Weekly review day" onClose={() => setChoosing(false)}>
          <Text color="quiet">On this day, Home offers a short look back at your week.</Text>
          <ChoiceChips
            label="Day of the week"
            choices={WEEKDAYS.map((label, value) => ({ label, value }))}
            value={reviewWeekday}
            onChange={async (day) => setChoosing(!(await chooseReviewDay(day)))}
          />
        </Sheet>
      )}
    </>
  );
}
