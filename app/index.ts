// Before any schema is made.
import './utils/withoutEval';
import Feather from '@expo/vector-icons/Feather';
import { registerRootComponent } from 'expo';
import App from './App';
import TabIcon from './components/TabIcon';
import './setUp';

// Asked for now, they are there for the first screen. Should that fail, each icon asks again.
[Feather, TabIcon].forEach(icons => icons.loadFont().catch(() => undefined));

registerRootComponent(App);
