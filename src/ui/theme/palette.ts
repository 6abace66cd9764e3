export interface Palette {
  /** Behind everything. */
  readonly ground: string;
  /** The card, sheets and panels. */
  readonly paper: string;
  /** Tracks, pressed rows and other recesses. */
  readonly well: string;
  readonly rule: string;
  /** The edge of a control. */
  readonly outline: string;
  readonly ink: string;
  readonly softInk: string;
  /** The accent as a fill, with `onBrass` on top. */
  readonly brass: string;
  readonly onBrass: string;
  /** The accent as text or a line. */
  readonly brassInk: string;
  readonly brassWash: string;
  /** A notehead to look at. It must stand out from the ink at a glance. */
  readonly marked: string;
  readonly right: string;
  readonly rightWash: string;
  readonly wrong: string;
  readonly wrongWash: string;
  readonly scrim: string;
  readonly whiteKey: string;
  readonly blackKey: string;
  readonly keyGap: string;
  /** Shows on black and white keys alike. */
  readonly wrongKey: string;
  /** Fills under a figure in `whiteKey`. */
  readonly leftHand: string;
  readonly rightHand: string;
}

export const lightPalette: Palette = {
  ground: '#EFE8D9',
  paper: '#FCF8EE',
  well: '#E4DBC8',
  rule: '#DAD0BB',
  outline: '#8C8270',
  ink: '#211C15',
  softInk: '#625947',
  brass: '#D2A03C',
  onBrass: '#211C15',
  brassInk: '#7A560B',
  brassWash: '#F5E7C2',
  marked: '#B57600',
  right: '#1E6A3D',
  rightWash: '#DDF0DA',
  wrong: '#AB2A1E',
  wrongWash: '#FAE0D8',
  scrim: 'rgba(24, 19, 12, 0.62)',
  whiteKey: '#FFFDF7',
  blackKey: '#211C15',
  keyGap: '#4A4336',
  wrongKey: '#D6392A',
  leftHand: '#1B5A8C',
  rightHand: '#86386B',
};

export const darkPalette: Palette = {
  ground: '#14110D',
  paper: '#231E17',
  well: '#332C22',
  rule: '#3B3429',
  outline: '#857B69',
  ink: '#F3EBDA',
  softInk: '#B5AA94',
  brass: '#DDAE4F',
  onBrass: '#211C15',
  brassInk: '#E6BC66',
  brassWash: '#3D311A',
  marked: '#F0B32E',
  right: '#84D49C',
  rightWash: '#1B3423',
  wrong: '#FF9887',
  wrongWash: '#41211B',
  scrim: 'rgba(0, 0, 0, 0.72)',
  whiteKey: '#E6DFCE',
  blackKey: '#17130E',
  keyGap: '#0B0906',
  wrongKey: '#D6392A',
  leftHand: '#1B5A8C',
  rightHand: '#86386B',
};
