import { type ReactElement, useEffect, useState } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { withChoice } from '@/core/practice/piece/piece';
import { type Rhythm, RHYTHMS } from '@/core/practice/rhythm/ids';
import { specimenOf } from '@/core/practice/rhythm/notation/writtenBars';
import { feelFor, fits, meterOf } from '@/core/practice/rhythm/patterns';
import type { TuneChoice } from '@/core/practice/tuneSetup';
import { playOrOfferSound } from '@/state/actions/sound';
import type { RunningTune } from '@/state/runners/runTune';
import { useStore } from '@/state/stores/createStore';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { pressedBySpace } from '@/ui/controls/Choice';
import { Icon } from '@/ui/controls/Icon';
import { LinkRow } from '@/ui/controls/LinkRow';
import { Text } from '@/ui/controls/Text';
import { Toggle } from '@/ui/controls/Toggle';
import { Dialog } from '@/ui/overlays/Dialog';
import { RhythmStaff } from '@/ui/rhythm/RhythmStaff';
import { RADIUS, SPACE, TARGET } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';
import { RHYTHM_NAMES, RHYTHM_TIPS } from '@/ui/words/rhythmWords';

import { rhythmChosen, swingMarkOf, whyLeftOut } from './words';

interface Props {
  readonly running: RunningTune;
  readonly onClose: () => void;
}

export function RhythmRow({ running, onPress }: { running: RunningTune; onPress: () => void }): ReactElement {
  return (
    <LinkRow title="Rhythm" value={rhythmChosen(useStore(running.view).piece.setup)} onPress={onPress} />
  );
}

export function RhythmOptions({ running: { view, take, choose, request }, onClose }: Props): ReactElement {
  const { brass, brassWash, rule } = usePalette();
  const { bars, setup } = useStore(view).piece;
  const { plan } = useStore(take.view);
  const heard = plan?.purpose === 'listening' ? plan.piece.setup.rhythm : undefined;
  // Trying the bossa and going back leaves the band as it was.
  const [ownFeel] = useState(setup.feel);
  const meter = meterOf(bars);
  const choiceOf = (rhythm: Rhythm): TuneChoice => ({ rhythm, feel: feelFor(rhythm, ownFeel) });
  const stop = (): void => take.send({ type: 'stopped' });
  function hear(rhythm: Rhythm): void {
    const asked = request();
    stop();
    take.send({
      type: 'sampleAsked',
      request: { ...asked, piece: withChoice(asked.piece, choiceOf(rhythm)) },
    });
  }
  useEffect(
    () => () => {
      if (take.view.now.plan?.purpose === 'listening') take.send({ type: 'stopped' });
    },
    [take],
  );

  return (
    <Dialog title="Rhythm" hasCloseButton onClose={onClose}>
      <Toggle
        title="Trade twos"
        detail="The piano plays two bars of the rhythm, and you answer with two."
        isOn={setup.trades}
        onChange={(trades) => choose({ trades })}
      />
      <View role="radiogroup" aria-label="Rhythm" style={styles.list}>
        {RHYTHMS.filter((rhythm) => fits(rhythm, meter)).map((rhythm) => {
          const isChosen = rhythm === setup.rhythm;
          const feel = feelFor(rhythm, ownFeel);
          const pick = (): void => choose(choiceOf(rhythm));
          const look = isChosen ? { borderColor: brass, backgroundColor: brassWash } : { borderColor: rule };
          return (
            <View key={rhythm}>
              <Pressable
                {...pressedBySpace(pick)}
                role="radio"

                aria-checked={isChosen}
                onPress={pick}
                style={({ pressed }) => [styles.card, look, { opacity: pressed ? 0.6 : 1 }]}
              >
                <View style={rhythm !== 'free' && styles.words}>
                  <Row style={styles.title}>
                    {isChosen && <Icon name="check" color="brassInk" size={18} />}
                    <Text kind="strong">{RHYTHM_NAMES[rhythm]}</Text>
                    {rhythm !== 'free' && <Text kind="small">{swingMarkOf(rhythm, feel)}</Text>}
                  </Row>
                  <Text kind="small">{RHYTHM_TIPS[rhythm]}</Text>
                </View>
                {rhythm !== 'free' && <RhythmStaff bars={specimenOf(rhythm, meter, feel)} space={5.6} />}
              </Pressable>
              {rhythm !== 'free' && (
                <View style={styles.hear}>
                  <Button
                    kind="icon"
                    icon={heard === rhythm ? 'stop' : 'listen'}
                    label={`${heard === rhythm ? 'Stop' : 'Listen to'} ${RHYTHM_NAMES[rhythm]}`}
                    onPress={heard === rhythm ? stop : () => playOrOfferSound(() => hear(rhythm))}
                  />
                </View>
              )}
            </View>
          );
        })}
      </View>
      <Text kind="small">{whyLeftOut(meter)}</Text>
      <Text kind="small">
        With no keyboard or microphone, a pad appears when the band plays. One tap on it plays the chord.
      </Text>
    </Dialog>
  );
}

const styles = StyleSheet.create({
  list: { gap: SPACE.s },
  card: { minHeight: TARGET, padding: SPACE.s, gap: SPACE.xs, borderRadius: RADIUS.control, borderWidth: 1 },
  words: { paddingRight: TARGET - SPACE.s },
  title: { gap: 0, columnGap: SPACE.xs + 2, flexWrap: 'wrap' },
  hear: { position: 'absolute', top: 0, right: 0 },
});
