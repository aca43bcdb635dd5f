/** The code points of the tabs' icons in FontAwesome6 Solid. The web build cuts that font down to these. */
export const tabGlyphs = {
  house: 0xf015,
  toolbox: 0xf552,
  broom: 0xf51a,
  'list-check': 0xf0ae,
  ellipsis: 0xf141,
};
