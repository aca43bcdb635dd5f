/** White text and icons sit on a fill, so the fills are the same in both schemes. */
const fills = {
  blue: '#1A73E8',
  navy: '#0D47A1',
  green: '#00C853',
  orange: '#FF6D00',
  red: '#D50000',
  purple: '#7C4DFF',
  yellow: '#FFD600',
  grey: '#757575',
};

/** A colour for each member of a full household. None is red, which means overdue. */
const memberFills = [
  '#00796B',
  '#8E24AA',
  '#B45309',
  '#3949AB',
  '#C2185B',
  '#33691E',
  '#0277BD',
  '#795548',
  '#6234E0',
  '#735F00',
  '#546E7A',
  '#880E4F',
];

const onFills = { onFill: '#FFFFFF', onYellow: '#212121' };

export const light = {
  memberFills,
  surface: {
    page: '#F5F5F5',
    card: '#FFFFFF',
    line: '#E0E0E0',
    outline: '#8A8A8A',
    toast: '#212121',
    scrim: 'rgba(0, 0, 0, 0.5)',
  },
  ink: { ...onFills, strong: '#212121', soft: '#424242', muted: '#616161' },
  /**
   * The fills are below a 4.5:1 contrast as text, so each tone also has a text colour (`ink`) and a
   * pale background for it (`wash`).
   */
  tones: {
    blue: { fill: fills.blue, ink: '#1967D2', wash: '#EDF3FE' },
    navy: { fill: fills.navy, ink: '#0D47A1', wash: '#E3EAF6' },
    green: { fill: fills.green, ink: '#1B7F37', wash: '#EBF9EF' },
    orange: { fill: fills.orange, ink: '#B45309', wash: '#FFF5EA' },
    red: { fill: fills.red, ink: '#C62828', wash: '#FFEFEC' },
    purple: { fill: fills.purple, ink: '#6234E0', wash: '#F2EDFF' },
    yellow: { fill: fills.yellow, ink: '#735F00', wash: '#FFF9DB' },
    grey: { fill: fills.grey, ink: '#616161', wash: '#EEEEEE' },
  },
};

export type Palette = typeof light;

export const dark: Palette = {
  memberFills,
  surface: {
    page: '#121212',
    card: '#1F1F1F',
    line: '#383838',
    outline: '#8A8A8A',
    toast: '#424242',
    scrim: 'rgba(0, 0, 0, 0.7)',
  },
  ink: { ...onFills, strong: '#F1F1F1', soft: '#D6D6D6', muted: '#ABABAB' },
  tones: {
    blue: { fill: fills.blue, ink: '#8AB4F8', wash: '#1C2C46' },
    navy: { fill: fills.navy, ink: '#C6DAFC', wash: '#1A2740' },
    green: { fill: fills.green, ink: '#81C995', wash: '#173322' },
    orange: { fill: fills.orange, ink: '#FDB066', wash: '#3B2812' },
    red: { fill: fills.red, ink: '#F6968E', wash: '#40201E' },
    purple: { fill: fills.purple, ink: '#C5AEFF', wash: '#2E2549' },
    yellow: { fill: fills.yellow, ink: '#FDD663', wash: '#383010' },
    grey: { fill: fills.grey, ink: '#BDBDBD', wash: '#303030' },
  },
};
