import { expect, test } from '@playwright/test';

import { CARDS } from '@/core/music/catalogue/cards';
import { type Box, type Glyph, viewBoxOf } from '@/core/music/engraving/glyphs';
import { engraveGrandStaff } from '@/core/music/engraving/grandStaff';
import { engraveSymbol } from '@/core/music/engraving/symbol';
import { seededRandom } from '@/core/basics/random';
import { comparison } from '@/core/practice/feedback/cardFeedback';
import { subjectOf } from '@/core/practice/subject';
import { ascending } from '@/core/music/theory/notes';

const glyphs = (list: readonly Glyph[]) =>
  list.map(({ path, transform }) => `<path d="${path}" transform="${transform}"/>`).join('');
const rules = (list: readonly Box[]) =>
  list.map((box) => `<path d="M${box.left} ${box.top}H${box.right}V${box.bottom}H${box.left}"/>`).join('');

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
        `<g transform="translate(${chord!.offset})">${rules(chord!.ledgers)}${glyphs([...chord!.heads, ...chord!.accidentals])}</g>`,
    );
    return `<div style="width:190px"><svg width="190" height="36" viewBox="${viewBoxOf(symbol.frame)}">${glyphs(symbol.glyphs)}</svg>
      <svg width="190" height="150" viewBox="${viewBoxOf(staff.frame)}">${rules(staff.lines)}${glyphs(staff.signs)}${chords.join('')}</svg></div>`;
  });
  await page.setViewportSize({ width: 1560, height: 800 });
  await page.setContent(`<body style="display:flex;flex-wrap:wrap">${cells.join('')}`);
  await expect(page.locator('svg')).toHaveCount(cells.length * 2);
  await page.screenshot({ path: 'out/contact-sheet.png', fullPage: true });
});
