import { type ReactElement, useState } from 'react';

import { addDays, daysBetween, type LocalDate } from '@/core/basics/localDate';
import type { SetList } from '@/core/learner/setLists/setList';
import { dateList } from '@/state/actions/setLists';
import { useStore } from '@/state/stores/createStore';
import { time } from '@/state/stores/today';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { LinkRow } from '@/ui/controls/LinkRow';
import { Stepper } from '@/ui/controls/Stepper';
import { Text } from '@/ui/controls/Text';
import { Dialog } from '@/ui/overlays/Dialog';
import { counted } from '@/ui/words/format';

const WEEK = 7;
const USUAL_DAYS = 2 * WEEK;
const MOST_DAYS = 52 * WEEK;

/** A local date parses as midnight UTC, so it must be written in that zone too. */
function dateWords(date: LocalDate, length: 'short' | 'long'): string {
  const parts = { weekday: length, day: 'numeric', month: length, timeZone: 'UTC' } as const;
  return new Date(date).toLocaleDateString(undefined, parts);
}

function distanceWords(days: number): string {
  if (days < 0) return 'past';
  return ['today', 'tomorrow'][days] ?? `in ${counted(days, 'day')}`;
}

export function DateRow({ list: { date }, onPress }: { list: SetList; onPress: () => void }): ReactElement {
  const { today } = useStore(time);
  const value = date ? `${dateWords(date, 'short')}, ${distanceWords(daysBetween(today, date))}` : 'None';
  return <LinkRow title="Date" value={value} onPress={onPress} />;
}

export function DateDialog({ list, onClose }: { list: SetList; onClose: () => void }): ReactElement {
  const { today } = useStore(time);
  const [days, setDays] = useState(
    list.date && list.date >= today ? daysBetween(today, list.date) : USUAL_DAYS,
  );
  const date = addDays(today, days);
  const save = (chosen: LocalDate | null): void => {
    onClose();
    dateList(list, chosen);
  };
  const stepping = { value: days, min: 0, max: MOST_DAYS, onChange: setDays };
  return (
    <Dialog title="When do you play it?" onClose={onClose}>
      <Text color="softInk">Until then, your lessons teach its tunes by heart and keep them ready.</Text>
      <Text kind="heading" aria-live="polite" testID="list-date">
        {dateWords(date, 'long')}
      </Text>
      <Stepper {...stepping} label="Weeks" step={WEEK} shown={`${Math.floor(days / WEEK)}`} />
      <Stepper {...stepping} label="Days" step={1} shown={`${days % WEEK}`} />
      <Row>
        <Button grow label="Cancel" onPress={onClose} />
        <Button grow kind="primary" label="Save" onPress={() => save(date)} />
      </Row>
      {list.date && <Button kind="quiet" label="Remove the date" onPress={() => save(null)} />}
    </Dialog>
  );
}
