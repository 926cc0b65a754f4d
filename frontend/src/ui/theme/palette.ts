/** A foreground, and the background on which it keeps a contrast of 4.5. */
export interface Tone {
  fg: string;
  bg: string;
}

export const lightColors = {
  brand: '#1B5E35',
  onBrand: '#FFFFFF',
  /** For bars and large figures, never for small text. */
  accent: '#2D8C55',
  tint: '#EAF3DE',
  page: '#F9F5F0',
  card: '#FFFFFF',
  border: '#E3EDE0',
  /** The edge of a control, which has to stand out more than that of a card. */
  outline: '#C3D2C2',
  text: '#1A2E20',
  supporting: '#5A6B5E',
  quiet: '#566A5C',
  warning: '#A85800',
  error: '#B91C1C',
  onError: '#FFFFFF',
  toast: '#1A2E20',
  onToast: '#FFFFFF',
  toastAction: '#B5E3BF',
  scrim: 'rgba(17, 30, 21, 0.5)',
};
export type Colors = typeof lightColors;

/** Dim enough for a dark nursery: nothing is pure white, and no fill is bright. */
export const nightColors: Colors = {
  brand: '#7FB893',
  onBrand: '#0B1A10',
  accent: '#5A9B72',
  tint: '#213527',
  page: '#0E1410',
  card: '#18211B',
  border: '#26332A',
  outline: '#3B4D40',
  text: '#D8E2D7',
  supporting: '#9DAE9F',
  quiet: '#93A596',
  warning: '#DBA85F',
  error: '#E8948C',
  onError: '#2A0D0B',
  toast: '#2E3F33',
  onToast: '#E2EBE1',
  toastAction: '#A5D9B4',
  scrim: 'rgba(0, 0, 0, 0.66)',
};

export const lightTones = {
  brand: { fg: lightColors.brand, bg: lightColors.tint },
  neutral: { fg: lightColors.quiet, bg: '#F0EFE8' },
  warning: { fg: lightColors.warning, bg: '#FFFBEB' },
  error: { fg: lightColors.error, bg: '#FEF2F2' },
  pending: { fg: '#5C4712', bg: '#F5D66B' },
  feed: { fg: '#96500F', bg: '#FBEBD7' },
  sleep: { fg: '#45519B', bg: '#E9EBF8' },
  diaper: { fg: '#16696B', bg: '#DFF1EF' },
  pump: { fg: '#80468A', bg: '#F4E9F5' },
  health: { fg: '#A83C48', bg: '#FBE8E8' },
};
export type ToneName = keyof typeof lightTones;

export const nightTones: Record<ToneName, Tone> = {
  brand: { fg: nightColors.brand, bg: nightColors.tint },
  neutral: { fg: nightColors.supporting, bg: '#222B25' },
  warning: { fg: nightColors.warning, bg: '#2D2414' },
  error: { fg: nightColors.error, bg: '#321B1A' },
  pending: { fg: '#E0C66F', bg: '#3B3214' },
  feed: { fg: '#D9A66C', bg: '#33281A' },
  sleep: { fg: '#A3ADE3', bg: '#23283D' },
  diaper: { fg: '#77BDBA', bg: '#18302F' },
  pump: { fg: '#C69FCD', bg: '#2F2433' },
  health: { fg: '#DE989E', bg: '#352225' },
};

/** One for each of the `MEMBER_COLORS`. The first few, which most households use, lie furthest apart. */
export const lightPeople: Tone[] = [
  '#1F6F9F',
  '#B4491F',
  '#7A4BA8',
  '#3F7220',
  '#B03A6E',
  '#7D6200',
  '#0F706B',
  '#555F6B',
].map((bg) => ({ fg: lightColors.onBrand, bg }));

export const nightPeople: Tone[] = [
  '#6FA8CC',
  '#D48F6E',
  '#AC91CF',
  '#8DB56F',
  '#D188A8',
  '#BFA855',
  '#5FB0AA',
  '#9AA3AE',
].map((bg) => ({ fg: nightColors.onBrand, bg }));
