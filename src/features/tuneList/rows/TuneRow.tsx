import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { type Listing, listsMelody } from '@/core/learner/browsing/listings';
import { Icon } from '@/ui/controls/Icon';
import { Text } from '@/ui/controls/Text';
import { Titled } from '@/ui/controls/Titled';
import { pageTextScale } from '@/ui/theme/textScale';
import { SPACE, useLayout } from '@/ui/theme/tokens';
import { STANDING_NAMES } from '@/ui/words/standingWords';

import { Card } from './Card';
import { inOneLine, renditionLine } from './renditionWords';
import { STANDING_INKS, StandingMark } from './Standing';
import type { TuneFacts } from './useTuneFacts';

/** Larger words would leave the title no room. */
const MOST_SCALE_FOR_EXTRAS = 1.3;

interface Props {
  readonly listing: Listing;
  /** A deleted tune has none. */
  readonly facts?: TuneFacts;
}

export const TuneRow = memo(function TuneRow({ listing, facts }: Props): ReactElement {
  const { id, title, composer } = listing;
  const hasRoom = pageTextScale() <= MOST_SCALE_FOR_EXTRAS;
  const hasColumns = useLayout().isTablet && hasRoom;
  const plays = facts && !hasColumns && renditionLine(facts.plays);
  const detail = inOneLine(facts && !hasRoom && STANDING_NAMES[facts.standing], plays, composer);
  return (
    <Card onPress={() => router.push({ pathname: '/tune', params: { id } })}>
      <View style={styles.words}>
        <Titled title={title} detail={detail || 'Your changes'} numberOfLines={1} />
      </View>
      {listsMelody(listing) && (
        <View accessible role="img" aria-label="With melody,">
          <Icon name="melody" color="softInk" size={18} />
        </View>
      )}
      {!facts && <Icon name="right" color="softInk" size={18} />}
      {facts && hasColumns && <Columns facts={facts} />}
      {facts && !hasColumns && (
        <View style={hasRoom && styles.badge}>
          <StandingMark standing={facts.standing} />
          {hasRoom && <StandingWord facts={facts} />}
        </View>
      )}
    </Card>
  );
});

function StandingWord({ facts: { standing } }: { facts: TuneFacts }): ReactElement {
  return (
    <Text kind="small" color={STANDING_INKS[standing]} numberOfLines={1}>
      {STANDING_NAMES[standing]}
    </Text>
  );
}

function Columns({ facts }: { facts: TuneFacts }): ReactElement {
  const { plays, standing, bestBpm } = facts;
  return (
    <>
      <Text kind="strong" style={styles.key}>
        {plays.key}
      </Text>
      <Text kind="small" numberOfLines={1} style={styles.pace}>
        {inOneLine(plays.feel, `${plays.tempo} bpm`)}
      </Text>
      <StandingMark standing={standing} />
      <View style={styles.standing}>
        <StandingWord facts={facts} />
        {bestBpm !== undefined && <Text kind="small">{`at ${bestBpm}`}</Text>}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  words: { flex: 1 },
  badge: { minWidth: 56, alignItems: 'center', marginRight: -SPACE.xs },
  key: { width: 48 },
  pace: { width: 130 },
  standing: { width: 70 },
});
