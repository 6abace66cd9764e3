import { router, useLocalSearchParams } from 'expo-router';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { type Drill, poolSize, sessionLength } from '@/core/learner/drills/drill';
import type { Preset } from '@/core/learner/drills/presets';
import { CHORD_TYPES } from '@/core/music/catalogue/templates';
import { savePreset } from '@/state/stores/presets';
import { practise } from '@/state/actions/startSession';
import { user } from '@/state/stores/user';
import { Row } from '@/ui/controls/Boxes';
import { Button } from '@/ui/controls/Button';
import { LiveRegion } from '@/ui/feedback/announce';
import { Sheet } from '@/ui/overlays/Sheet';
import { Text } from '@/ui/controls/Text';
import { SPACE, TARGET, useLayout } from '@/ui/theme/tokens';
import { counted } from '@/ui/words/format';
import { NameDialog } from '@/ui/overlays/NameDialog';

import { DrillForm } from './DrillForm';
import { type DrillEdits, useDrillEdits } from './useDrillEdits';

const close = (): void => router.dismissTo('/');

function warningFor(drill: Drill): string | undefined {
  if (drill.keys.length === 0) return 'Choose at least one key.';
  if (drill.chordTypes.length === 0) return 'Choose at least one chord type.';
  if (poolSize(drill) === 0) return 'None of these chord types has that form.';
  if (poolSize(drill) >= drill.length) return undefined;
  return `Fewer than ${drill.length}, so the session will end after ${sessionLength(drill)}.`;
}

function remarkOn({ drill, isSuggested, hasEdits }: DrillEdits, isPreset: boolean): string | undefined {
  if (isPreset && hasEdits) return 'Starting saves the changes too.';
  if (!isSuggested) return undefined;
  const labels = CHORD_TYPES.filter(({ id }) => drill.chordTypes.includes(id)).map(({ label }) => label);
  return `${labels.join(', ')}, until you pick your own.`;
}

export function BuilderSheet(): ReactElement {
  const { preset: id } = useLocalSearchParams<{ preset?: string }>();
  return <Builder key={id} editing={user.now.presets.find((preset) => preset.id === id)} />;
}

function Builder({ editing }: { editing: Preset | undefined }): ReactElement {
  const edits = useDrillEdits(editing);
  const { drill, hasEdits, discard } = edits;
  const [isNaming, setIsNaming] = useState(false);
  const { isShort } = useLayout();
  const count = poolSize(drill);
  const remark = warningFor(drill) ?? remarkOn(edits, editing !== undefined);

  async function save(name: string, then: () => void): Promise<void> {
    setIsNaming(false);
    if (!(await savePreset(name, drill, editing))) return;
    discard();
    then();
  }
  const start = (): void =>
    practise({ kind: 'drill', drill, ...(editing && { presetId: editing.id }) }, 'replace');

  // A phone on its side needs its height for the choices.
  const footer = (
    <View style={[styles.footer, isShort && styles.across]}>
      <Row style={isShort && styles.half}>
        <LiveRegion style={styles.count}>
          <Text kind="strong" testID="matching-cards">
            {counted(count, 'matching card')}
          </Text>
          {remark && <Text kind="small">{remark}</Text>}
        </LiveRegion>
        {hasEdits && <Button kind="quiet" label="Reset" onPress={discard} />}
      </Row>
      <Row wrap style={isShort && styles.half}>
        <Button
          grow
          disabled={count === 0}
          label={editing ? 'Save changes' : 'Save as preset'}
          onPress={() => (editing ? save(editing.name, close) : setIsNaming(true))}
        />
        <Button
          grow
          disabled={count === 0}
          kind="primary"
          label="Start"
          onPress={() => (editing && hasEdits ? save(editing.name, start) : start())}
        />
      </Row>
      {isNaming && (
        <NameDialog name="" onSave={(name) => save(name, close)} onClose={() => setIsNaming(false)} />
      )}
    </View>
  );
  return (
    <Sheet title={editing?.name ?? 'Custom practice'} size="94%" onClose={close} footer={footer}>
      <DrillForm drill={drill} edit={edits.edit} />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  footer: { gap: SPACE.s },
  across: { flexDirection: 'row' },
  half: { flex: 1 },
  count: { flex: 1, minHeight: TARGET, justifyContent: 'center' },
});
