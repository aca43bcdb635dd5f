import { hash } from 'node:crypto';
import type { FastifyReply } from 'fastify';
import Mustache from 'mustache';
import { POLICY_HEADER } from '../../../http/securityHeaders';

const STYLE = `
:root{color-scheme:light dark;--page:#F5F5F5;--card:#FFF;--ink:#212121;--muted:#616161;--link:#1967D2;--bad:#C62828;--good:#1B7F37}
@media(prefers-color-scheme:dark){:root{--page:#121212;--card:#1F1F1F;--ink:#F1F1F1;--muted:#ABABAB;--link:#8AB4F8;--bad:#F6968E;--good:#81C995}}
*{box-sizing:border-box;margin:0}
body{padding:16px;background:var(--page);color:var(--ink);font:16px/1.4 system-ui,sans-serif}
main{max-width:640px;margin:auto}
main,section,form{display:grid;gap:12px;grid-template-columns:minmax(0,1fr)}
section,form.done{padding:16px;border-radius:12px;background:var(--card);overflow-wrap:anywhere}
h1{font-size:22px}p{white-space:pre-wrap}.detail{color:var(--muted);font-size:14px}
label,[role]{font-weight:600}[role=status]{color:var(--good)}[role=alert]{color:var(--bad)}
input,button,a{min-height:48px;padding:12px;border-radius:12px;font:inherit}
input{border:1px solid #8A8A8A;background:none;color:inherit}
button{border:0;background:#1A73E8;color:#FFF;font-weight:600;cursor:pointer}button:active{opacity:.6}
form+form button{border:1px solid var(--link);background:none;color:var(--link)}
a{color:var(--link);font-weight:600;text-align:center}`;

const POLICY = `default-src 'none'; style-src 'sha256-${hash('sha256', STYLE, 'base64')}'; form-action 'self'; base-uri 'none'; frame-ancestors 'none'`;

const PAGE = `<!doctype html>
<html lang="en">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="robots" content="noindex">
<title>{{title}}</title>
<style>${STYLE}</style>
<main>
<section>
{{#outcome}}<p role="status">{{.}}</p>{{/outcome}}
<h1>{{title}}</h1>
{{#detail}}<p class="detail">{{.}}</p>{{/detail}}
{{#notes}}<p>{{.}}</p>{{/notes}}
{{#problem}}<p role="alert">{{.}}</p>{{/problem}}
</section>
{{#onIt}}<form method="post" action="{{.}}"><button>On it</button></form>{{/onIt}}
{{#done}}<form class="done" method="post" action="{{action}}">
<label for="cost">Cost in {{currency}} (optional)</label>
<input id="cost" name="cost" inputmode="decimal" autocomplete="off" value="{{typed}}" aria-describedby="hint">
{{#error}}<p id="hint" role="alert">{{.}}</p>{{/error}}
{{^error}}<p id="hint" class="detail">Leave it empty if it cost nothing.</p>{{/error}}
<button>Mark done</button>
</form>{{/done}}
<a href="{{appPath}}">Open the app</a>
</main>
</html>`;

export interface AnswerView {
  title: string;
  appPath: string;
  outcome?: string;
  detail?: string;
  notes?: string;
  problem?: string;
  /** Where the "On it" button posts. */
  onIt?: string;
  done?: { action: string; currency: string; typed?: string; error?: string };
}

/** A page with no script, for whichever browser a mail app opens. */
export function sendAnswerPage(
  reply: FastifyReply,
  view: AnswerView,
): FastifyReply {
  return reply
    .type('text/html; charset=utf-8')
    .header(POLICY_HEADER, POLICY)
    .header('cache-control', 'no-store')
    .send(Mustache.render(PAGE, view));
}
