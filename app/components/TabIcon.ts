import createIconSet from '@expo/vector-icons/createIconSet';
import solid from '@expo/vector-icons/build/vendor/react-native-vector-icons/Fonts/FontAwesome6_Solid.ttf';
import { tabGlyphs } from './tabGlyphs';

export type TabIconName = keyof typeof tabGlyphs;

/** The tabs' five icons. The ready-made FontAwesome6 set would add two more fonts and 2,000 names to the app. */
export default createIconSet(tabGlyphs, 'FontAwesome6Free-Solid', solid);
