import { type ReactElement, useDeferredValue, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { CardTable } from '@/core/learner/progress/cardTable';
import { FAMILIES, type Family } from '@/core/music/catalogue/types';
import { Panel, Row } from '@/ui/controls/Boxes';
import { OneOf } from '@/ui/controls/OneOf';
import { useUnfolding } from '@/ui/primitives/useUnfolding';
import { pageTextScale } from '@/ui/theme/textScale';
import { SPACE, useLayout } from '@/ui/theme/tokens';

import { FamilyTile } from './FamilyTile';
import { heatRowsOf } from './heatCells';
import { HEAT_VIEWS } from './heatViews';
import { Swatch } from './Swatch';
import { TypeRow } from './TypeRow';

/** Every family in small, and under them the chosen one with a cell for each thumb. */
export function HeatGrid({ cards }: { cards: CardTable }): ReactElement {
  const [viewName, setViewName] = useState<keyof typeof HEAT_VIEWS>('mastery');
  const [family, setFamily] = useState<Family>('triad');
  const { shades, rest } = HEAT_VIEWS[viewName];
  const view = useDeferredValue(HEAT_VIEWS[viewName]);
  const opened = useDeferredValue(family);
  const rows = useMemo(() => heatRowsOf(opened, cards, view), [opened, cards, view]);
  const unfolded = useUnfolding(1, rows.length);
  const { isWide, width } = useLayout();
  const isNarrow = width < 360;
  const tilesAcross = (isWide ? FAMILIES.length : isNarrow ? 3 : 4) - Number(pageTextScale() > 1);
  return (
    <Panel title="Chord types by key">
      <View style={isWide ? styles.across : styles.above}>
        <OneOf
          isBare
          title="Colour by"
          names={{ mastery: 'Mastery', speed: 'Speed' }}
          chosen={viewName}
          onChange={setViewName}
        />
        <Row wrap style={styles.legend}>
          {[...shades, rest].map((shade) => (
            <Swatch key={shade.label} {...shade} />
          ))}
        </Row>
      </View>
      <View role="radiogroup" aria-label="Family" style={styles.tiles}>
        {FAMILIES.map((each) => (
          <FamilyTile
            key={each}
            family={each}
            cards={cards}
            view={view}
            width={`${Math.floor(1000 / tilesAcross) / 10}%`}
            isChosen={each === family}
            onChoose={setFamily}
          />
        ))}
      </View>
      <View style={[isNarrow && styles.widened, { gap: isWide ? SPACE.xs : SPACE.m }]}>
        {rows.slice(0, unfolded).map((row) => (
          <TypeRow key={row.type.id} row={row} />
        ))}
      </View>
    </Panel>
  );
}

const styles = StyleSheet.create({
  across: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between', gap: SPACE.m },
  above: { gap: SPACE.s },
  legend: { flexShrink: 1, columnGap: SPACE.m },
  // Six thumbs are a little wider than a small phone's panel.
  widened: { marginHorizontal: -9 },
  tiles: { flexDirection: 'row', flexWrap: 'wrap', margin: -2 },
});
