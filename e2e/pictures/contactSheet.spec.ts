import { expect, test } from '@playwright/test';

import { CARDS } from '@/core/music/catalogue/cards';
import { viewBoxOf } from '@/core/music/engraving/glyphs';
import { engraveGrandStaff } from '@/core/music/engraving/grandStaff';
import { engraveSymbol } from '@/core/music/engraving/symbol';
import { seededRandom } from '@/core/basics/random';
import { comparison } from '@/core/practice/feedback/cardFeedback';
import { subjectOf } from '@/core/practice/subject';
import { ascending } from '@/core/music/theory/notes';

import { drawn, ruled } from '../../test/scores';

test('every voicing in one key each, beside a wrong chord', async ({ page }) => {
  const random = seededRandom(1);
  const cells = CARDS.filter((card, index) => card.key === Math.floor(index / 12) % 12).map((card, index) => {
    const span = index % 8 === 0 ? 80 : 16;
    const played = ascending(
      new Set(Array.from({ length: 2 + (index % 9) }, () => Math.round(64 + (random() - 0.5) * span))),
    );
    const staff = engraveGrandStaff(comparison(subjectOf(card.id), { notes: played, isRight: false }, true));
    const symbol = engraveSymbol(card.symbol);
    const chords = staff.bars.map(
      ({ chord }) =>
        `<g transform="translate(${chord!.offset})">${ruled(chord!.ledgers)}${drawn([...chord!.heads, ...chord!.accidentals])}</g>`,
    );
    return `<div style="width:190px"><svg width="190" height="36" viewBox="${viewBoxOf(symbol.frame)}">${drawn(symbol.glyphs)}</svg>
      <svg width="190" height="150" viewBox="${viewBoxOf(staff.frame)}">${ruled(staff.lines)}${drawn(staff.signs)}${chords.join('')}</svg></div>`;
  });
  await page.setViewportSize({ width: 1560, height: 800 });
  await page.setContent(`<body style="display:flex;flex-wrap:wrap">${cells.join('')}`);
  await expect(page.locator('svg')).toHaveCount(cells.length * 2);
  await page.screenshot({ path: 'out/contact-sheet.png', fullPage: true });
});
