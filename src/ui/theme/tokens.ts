import { createContext, useContext } from 'react';
import { Platform } from 'react-native';

export const SPACE = { xs: 4, s: 8, m: 12, l: 16, xl: 24 } as const;
export const RADIUS = { control: 10, paper: 14 } as const;
export const TARGET = 44;

export const FONT_FILES = {
  JazzHand: require('../../../assets/fonts/hand.otf'),
  JazzText: require('../../../assets/fonts/text.ttf'),
  JazzStrong: require('../../../assets/fonts/strong.ttf'),
};

/** For a title in another alphabet. A phone finds its letters by itself; a browser is told where. */
const fallback = Platform.select({ web: ', system-ui, sans-serif', default: '' });
export const FONTS = {
  hand: `JazzHand${fallback}`,
  text: `JazzText${fallback}`,
  strong: `JazzStrong${fallback}`,
};

export interface Layout {
  readonly width: number;
  readonly height: number;
  /** Room for two columns and a side rail. */
  readonly isWide: boolean;
  /** A phone on its side. */
  readonly isShort: boolean;
  readonly isTablet: boolean;
}

export function layoutFor(width: number, height: number): Layout {
  return {
    width,
    height,
    isWide: width >= 700,
    isShort: height < 500,
    isTablet: width >= 700 && height >= 700,
  };
}

export const LayoutContext = createContext(layoutFor(390, 844));

export function useLayout(): Layout {
  return useContext(LayoutContext);
}
