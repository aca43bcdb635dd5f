import { light } from '../../styles/palette';
import type { Markup } from './markup';

const { ink, surface, tones } = light;

/** The report always uses the light palette, because it is printed on white paper. */
export const reportStyle: Markup = {
  source: `
@page { margin: 17mm; }
body { margin: 0; font: 10.5pt/1.4 -apple-system, Roboto, system-ui, sans-serif; color: ${ink.strong}; overflow-wrap: anywhere; }
h1 { margin: 0; font-size: 22pt; line-height: 1.2; }
h2 { margin: 24pt 0 6pt; padding-bottom: 3pt; border-bottom: 2pt solid ${tones.blue.fill}; font-size: 15pt; }
h3 { margin: 14pt 0 2pt; font-size: 11.5pt; color: ${tones.navy.ink}; }
h2, h3, dl { break-after: avoid; }
p { margin: 3pt 0; }
dl { display: grid; grid-template-columns: repeat(4, 1fr); gap: 6pt 12pt; margin: 8pt 0; break-inside: avoid; }
dd { margin: 0; }
table { width: 100%; border-collapse: collapse; table-layout: fixed; }
tr { break-inside: avoid; }
th, td { padding: 4pt 8pt 4pt 0; border-bottom: 0.5pt solid ${surface.line}; text-align: left; vertical-align: top; }
th, dt, .aside { font-size: 9pt; font-weight: normal; color: ${ink.muted}; }
.aside { white-space: pre-line; }
.day { width: 17%; }
.who { width: 24%; }
.amount { width: 19%; padding-right: 0; text-align: right; font-variant-numeric: tabular-nums; }
.total { break-before: avoid; }
.total td { border-bottom: 0; font-weight: bold; }
`,
};
