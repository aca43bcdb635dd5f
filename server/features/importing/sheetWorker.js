// Starts the thread when the server runs from its source. The build puts the bundled thread under this name.
import { tsImport } from 'tsx/esm/api';

await tsImport('./sheetThread.ts', import.meta.url);
