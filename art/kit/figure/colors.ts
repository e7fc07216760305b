export const SKIN = { deep: '#6A3F2A', dark: '#7C4A2E', brown: '#8E5635', tan: '#A5683E' } as const;

export const HAIR = { black: '#21140F', greying: '#3A3030', grey: '#C4C0BC', white: '#E4E0D8' } as const;

/** Garments, hats and shoes. */
export const CLOTH = {
  white: '#FFFBF0',
  straw: '#F3DAA2',
  khaki: '#D4B070',
  darkKhaki: '#B08850',
  lemon: '#FFDA68',
  yellow: '#FFC72C',
  mustard: '#E9AC34',
  orange: '#F58A3C',
  vermilion: '#E5553C',
  rust: '#B8402C',
  red: '#E03C54',
  maroon: '#98304A',
  pink: '#EC5484',
  blush: '#E9C8D8',
  violet: '#9A56B4',
  plum: '#6A4E8A',
  paleBlue: '#88BCD0',
  periwinkle: '#98A4EC',
  denim: '#30548C',
  navy: '#23447E',
  midnight: '#283260',
  turquoise: '#1C9CA4',
  teal: '#1C7878',
  pine: '#345E58',
  emerald: '#159A58',
  green: '#14804E',
  tweed: '#69756B',
  slate: '#404458',
  tan: '#7A4A24',
  brown: '#523424',
  darkBrown: '#3A2820',
  black: '#1E1E24',
} as const;
