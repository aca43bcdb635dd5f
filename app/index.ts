// Before any schema is made.
import './utils/withoutEval';
import Feather from '@expo/vector-icons/Feather';
import { registerRootComponent } from 'expo';
import { Platform } from 'react-native';
import { enableScreens } from 'react-native-screens';
import App from './App';
import TabIcon from './components/TabIcon';
import { openedHousehold } from './context/session';
import { collectInBackground } from './notifications/backgroundTask';
import { keepAppOffline } from './utils/offlineShell';
import { allowPlainHttp } from './utils/plainHttp';

allowPlainHttp();
// Off by default on the web, where hidden tabs would stay within reach of the keyboard.
if (Platform.OS === 'web') enableScreens();
// Asked for now, they are there for the first screen. Should that fail, each icon asks again.
[Feather, TabIcon].forEach(icons => icons.loadFont().catch(() => undefined));
// Where the system forbids background work, email and the next launch still bring each notification.
collectInBackground(openedHousehold).catch(() => undefined);
// Private browsing may forbid it; the app then needs a connection to open.
keepAppOffline().catch(() => undefined);
registerRootComponent(App);
