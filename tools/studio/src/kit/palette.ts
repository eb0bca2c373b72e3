/** Every form is a flat fill, one shade, and an outline in a darker tone of the same hue. */
export interface Tone {
  fill: string;
  shade: string;
  line: string;
}

const tone = (fill: string, shade: string, line: string): Tone => ({ fill, shade, line });

export const skins = {
  fair: tone('#F6D2B6', '#E9B999', '#B98262'),
  light: tone('#F0C5A0', '#E0AB84', '#AE7652'),
  tan: tone('#D9A273', '#C68A5C', '#8F5C38'),
  brown: tone('#BC8055', '#A66B44', '#74462A'),
  deep: tone('#9A6340', '#845133', '#55311C'),
};

export const tones = {
  teal: tone('#17999A', '#0F7E81', '#0A5559'),
  navy: tone('#34486C', '#283857', '#18233A'),
  slate: tone('#8C9AAE', '#76849A', '#525E73'),
  white: tone('#FFFFFF', '#E1E8F0', '#8E9DB0'),
  sky: tone('#A9CDEB', '#8DB5D9', '#557FA6'),
  blue: tone('#4682C8', '#376CAC', '#244A7B'),
  mustard: tone('#F0B848', '#DB9E30', '#9C6B17'),
  coral: tone('#EE8B72', '#DA735B', '#A04A37'),
  plum: tone('#8E5C9E', '#774A87', '#4F2F5C'),
  rose: tone('#F2BCC0', '#E2A0A8', '#AC6873'),
  khaki: tone('#C4B08C', '#AE9974', '#7A6848'),
  leaf: tone('#7DBB8C', '#62A374', '#437C54'),
  charcoal: tone('#444C5A', '#343B48', '#1E232C'),
  aed: tone('#0E9150', '#087A42', '#05502B'),
  red: tone('#D3202F', '#B31927', '#7F101A'),
  blackHair: tone('#332A31', '#241D23', '#171217'),
  brownHair: tone('#6B4630', '#553625', '#382217'),
  greyHair: tone('#77767E', '#63626A', '#47464D'),
  silverHair: tone('#D5D6DC', '#B9BBC4', '#858893'),
};

export const colours = {
  ink: '#16233A',
  ground: '#F4F7FA',
  floor: '#E2E9F0',
  halo: '#E1F0F1',
  edge: '#C5D0DD',
  shadow: '#16233A17',
  sky: '#D9ECF8',
  steel: '#B9C2CC',
  teal: '#0B6E71',
  green: '#087A42',
  red: '#D3202F',
  amber: '#F59E0B',
  water: '#5FB4E8',
  white: '#FFFFFF',
};
