// This import must come first, before any zod schema is created.
import './utils/withoutEval';
import Feather from '@expo/vector-icons/Feather';
import { registerRootComponent } from 'expo';
import App from './App';
import TabIcon from './components/TabIcon';
import './setUp';

// Preload the icon fonts for the first screen. If that fails, each icon tries again when it renders.
[Feather, TabIcon].forEach(icons => icons.loadFont().catch(() => undefined));

registerRootComponent(App);
