// Bundled and run by build.mjs: what the page shows before its script has arrived.
import type { ReactElement } from 'react';
import { renderToStaticMarkup } from 'react-dom/server';
import { StyleSheet } from 'react-native';
import { SafeAreaInsetsContext } from 'react-native-safe-area-context';

import { WelcomePage } from '@/features/welcome/WelcomePage';
import { Screen } from '@/ui/controls/Boxes';
import { darkPalette, lightPalette } from '@/ui/theme/palette';
import { PaletteContext } from '@/ui/theme/usePalette';

const NO_INSETS = { top: 0, right: 0, bottom: 0, left: 0 };

const PAGES: Readonly<Record<string, ReactElement>> = {
  welcome: <WelcomePage onChoose={() => undefined} onRestore={() => undefined} />,
  title: (
    <Screen title="Jazz Piano Practice" narrow>
      {null}
    </Screen>
  ),
};

/** Nothing may take it for the real controls, or focus it. index.html reads `data-label` when one is tapped. */
const asPicture = (markup: string): string =>
  markup
    .replace(/ data-testid="[^"]*"/g, '')
    .replaceAll(' aria-label=', ' data-label=')
    .replaceAll(' tabindex="0"', ' tabindex="-1"');

export function firstPaint(): { markup: string; styles: string } {
  const pictures = Object.entries({ light: lightPalette, dark: darkPalette }).flatMap(([scheme, palette]) => {
    return Object.entries(PAGES).map(([name, page]) => {
      const markup = renderToStaticMarkup(
        <SafeAreaInsetsContext value={NO_INSETS}>
          <PaletteContext value={palette}>{page}</PaletteContext>
        </SafeAreaInsetsContext>,
      );
      return `<div class="picture ${scheme} ${name}" aria-hidden="true">${asPicture(markup)}</div>`;
    });
  });
  const sheet = (StyleSheet as unknown as { getSheet(): { textContent: string } }).getSheet();
  return { markup: pictures.join(''), styles: sheet.textContent };
}
