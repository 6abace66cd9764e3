import { memo, type ReactElement } from 'react';
import { Platform, Pressable, StyleSheet, View, type ViewProps, type ViewStyle } from 'react-native';

import type { SetList } from '@/core/learner/setLists/setList';
import { Button } from '@/ui/controls/Button';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { RADIUS, SPACE, TARGET } from '@/ui/theme/tokens';
import { usePalette } from '@/ui/theme/usePalette';
import { STANDING_NAMES } from '@/ui/words/standingWords';

import { ROW_GAP, rowHeight } from '../rows/Card';
import { renditionLine } from '../rows/renditionWords';
import { STANDING_INKS, StandingMark } from '../rows/Standing';
import { type Member, openFromList } from './useMembers';

interface ContentsProps {
  readonly list: SetList;
  readonly member: Member;
  readonly place: number;
  readonly onOptions: (tuneId: string) => void;
}

interface Props extends ContentsProps {
  readonly grip: ViewProps;
  readonly shift: number;
  readonly isHeld: boolean;
}

/** The grip is for a finger or a mouse. A keyboard or a screen reader moves the tune from its options. */
export function MemberRow({ grip, shift, isHeld, ...contents }: Props): ReactElement {
  const { paper, rule } = usePalette();
  const look = { backgroundColor: paper, borderColor: rule, opacity: isHeld ? 0 : 1 };
  return (
    <View role="listitem" collapsable={false} style={[styles.row, look, placedAt(shift)]}>
      <Grip {...grip} testID={`grip-${contents.place + 1}`} />
      <Contents {...contents} />
    </View>
  );
}

/**
 * A copy of the held row, drawn after the others. A phone raises or unflattens a view by mounting
 * it again, and on iOS that cancels the touch on its grip.
 */
export function LiftedRow({ top, ...contents }: ContentsProps & { readonly top: number }): ReactElement {
  const { brass, brassWash } = usePalette();
  const look = { backgroundColor: brassWash, borderColor: brass };
  return (
    <View aria-hidden testID="lifted-row" style={[styles.row, styles.lifted, look, placedAt(top)]}>
      <Grip />
      <Contents {...contents} />
    </View>
  );
}

const placedAt = (translateY: number): ViewStyle => ({ height: rowHeight(), transform: [{ translateY }] });

function Grip(props: ViewProps): ReactElement {
  return (
    <View {...props} aria-hidden style={[styles.grip, GRABBED]}>
      <Icon name="grip" color="softInk" size={20} />
    </View>
  );
}

const Contents = memo(function Contents({ list, member, place, onOptions }: ContentsProps): ReactElement {
  const { listed, title, facts, isDeleted } = member;
  const showOptions = (): void => onOptions(listed.id);
  return (
    <>
      <Pressable
        role="button"
        onPress={facts ? () => openFromList(list, member) : showOptions}
        style={({ pressed }) => [styles.words, pressed && styles.pressed]}
      >
        <Text kind="strong" color={facts ? 'ink' : 'softInk'} numberOfLines={1}>
          {`${place + 1}. ${title}`}
        </Text>
        {facts ? (
          <View style={styles.detail}>
            <StandingMark standing={facts.standing} size={16} />
            <Text kind="small" numberOfLines={1}>
              <Text kind="small" color={STANDING_INKS[facts.standing]}>
                {STANDING_NAMES[facts.standing]}
              </Text>
              {` · ${renditionLine(facts.plays)}`}
            </Text>
          </View>
        ) : (
          <Text kind="small" numberOfLines={1}>
            {isDeleted ? 'Deleted, and passed over' : 'Not on this device'}
          </Text>
        )}
      </Pressable>
      <Button kind="icon" icon="more" label={`Move or remove ${title}`} onPress={showOptions} />
    </>
  );
});

/** Or a browser would scroll under the finger, and select text under the mouse. */
const GRABBED = Platform.select({ web: { touchAction: 'none', userSelect: 'none', cursor: 'grab' } }) as
  ViewStyle | undefined;

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    alignItems: 'center',
    marginBottom: ROW_GAP,
    borderRadius: RADIUS.control,
    borderWidth: 1,
  },
  lifted: { position: 'absolute', top: 0, left: 0, right: 0, pointerEvents: 'none' },
  grip: { width: TARGET, alignSelf: 'stretch', alignItems: 'center', justifyContent: 'center' },
  words: { flex: 1, alignSelf: 'stretch', justifyContent: 'center' },
  detail: { flexDirection: 'row', alignItems: 'center', gap: SPACE.xs },
  pressed: { opacity: 0.6 },
});
