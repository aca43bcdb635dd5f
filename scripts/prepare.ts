// npm runs this after installing a clone's packages, before `npm pack`, and on an install from git.
import { existsSync } from 'node:fs';
import path from 'node:path';
import { root, run } from './run';

if (existsSync(path.join(root, 'node_modules/husky'))) run('npx husky');
// `npm ci` still holds most of a gigabyte, so building inside it would overflow a small machine.
if (process.env.npm_command !== 'ci') await import('./build');
