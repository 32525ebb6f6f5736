import { type ReactNode, useState } from 'react';
import { copyDay } from '../../core/plan/editWeek';
import { formatDays } from '../../core/plan/weekDays';
import { type Weekday, WEEKDAY_NAMES } from '../../core/time/calendar';
import { Button } from '../../ui/Button';
import { Sheet } from '../../ui/sheet/Sheet';
import { closeSheet } from '../../ui/sheet/sheets';
import { Text } from '../../ui/Text';
import { useCommit } from '../common/useCommit';
import { DaysPicker } from './DayStrip';

export function CopyDaySheet({ sourceDay }: { sourceDay: Weekday }): ReactNode {
  const commitAction = useCommit();
  const [targetDays, setTargetDays] = useState<Weekday[]>([]);

  async function copyEntries(): Promise<void> {
    const isCopied = await commitAction(
      ({ entries }, { newId }) => copyDay(entries, { sourceDay, targetDays }, newId),
      { undoMessage: `Copied to ${formatDays(targetDays)}` },
    );
    if (isCopied) closeSheet();
  }

  return (
    <Sheet
      title={`Copy ${WEEKDAY_NAMES[sourceDay]}`}
      footer={
        <Button
          label={targetDays.length > 0 ? `Copy to ${formatDays(targetDays)}` : 'Choose a day'}
          variant="filled"
          disabled={targetDays.length === 0}
          onPress={copyEntries}
        />
      }
    >
      <Text color="quiet">Its meals replace what is planned on the days that you choose.</Text>
      <DaysPicker
        label="Copy to"
        days={targetDays}
        disabledDay={sourceDay}
        onChange={setTargetDays}
      />
    </Sheet>
  );
}
