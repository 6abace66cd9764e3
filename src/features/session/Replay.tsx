import type { ReactElement } from 'react';

import type { Subject } from '@/core/practice/subject';
import { playEarPrompt } from '@/state/actions/cardSound';
import { isAudible, turnSoundOn } from '@/state/actions/sound';
import { useStore } from '@/state/stores/createStore';
import { user } from '@/state/stores/user';
import { Button } from '@/ui/controls/Button';

/** Sounds a card that is asked by ear. */
export function Replay({ card }: { card: Subject }): ReactElement {
  const { settings } = useStore(user);
  if (isAudible(settings)) return <Button grow label="Replay" onPress={() => playEarPrompt(card)} />;
  const turnOn = (): void => {
    turnSoundOn();
    playEarPrompt(card);
  };
  return <Button grow kind="primary" label="Sound on" onPress={turnOn} />;
}
