import { hash } from 'node:crypto';
import type { FastifyReply } from 'fastify';
import Mustache from 'mustache';
import { POLICY_HEADER } from '../../../http/securityHeaders';
import type { AnswerStep } from './answerLinks';

const STYLE = `
:root{color-scheme:light dark;--page:#F5F5F5;--card:#FFF;--ink:#212121;--muted:#616161;--link:#1967D2;--bad:#C62828;--good:#1B7F37}
@media(prefers-color-scheme:dark){:root{--page:#121212;--card:#1F1F1F;--ink:#F1F1F1;--muted:#ABABAB;--link:#8AB4F8;--bad:#F6968E;--good:#81C995}}
*{box-sizing:border-box;margin:0}
body{padding:16px;background:var(--page);color:var(--ink);font:16px/1.4 system-ui,sans-serif}
main{max-width:640px;margin:auto}
main,section,form{display:grid;gap:12px;grid-template-columns:minmax(0,1fr)}
section{padding:16px;border-radius:12px;background:var(--card);overflow-wrap:anywhere}
h1{font-size:22px}h2{font-size:18px}p{white-space:pre-wrap}.detail{color:var(--muted);font-size:14px}
h2,b,label,[role]{font-weight:600}[role=status]{color:var(--good)}[role=alert]{color:var(--bad)}
input,textarea,button,summary,a{min-height:48px;padding:12px;border-radius:12px;font:inherit}
input,textarea{border:1px solid #8A8A8A;background:none;color:inherit}textarea{resize:vertical}
button,summary,a{color:var(--link);font-weight:600;text-align:center;cursor:pointer}
button{width:100%;border:0;background:#1A73E8;color:#FFF}
button.quiet,.files a.named{border:1px solid var(--link);background:none;color:var(--link)}
button:active,summary:active,a:active{opacity:.6}details p{margin-bottom:12px}
.files{display:grid;gap:8px;grid-template-columns:repeat(auto-fill,minmax(120px,1fr))}
.files a.named{grid-column:1/-1;order:1}.files a.photo{padding:0}
img{display:block;width:100%;aspect-ratio:1;border-radius:12px}`;

const POLICY = `default-src 'none'; img-src 'self'; style-src 'sha256-${hash('sha256', STYLE, 'base64')}'; form-action 'self'; base-uri 'none'; frame-ancestors 'none'`;

// All the buttons share one form, so that whatever is typed reaches the server whichever is pressed.
// Enter in the cost field presses the form's first button, which is why a hidden one comes first.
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
{{#problem}}<p role="alert">{{.}}</p>{{/problem}}
{{#unsaved}}<p role="alert">{{.}}</p>{{/unsaved}}
<h1>{{title}}</h1>
{{#detail}}<p class="detail">{{.}}</p>{{/detail}}
{{#notes}}<p>{{.}}</p>{{/notes}}
{{#files.length}}<div class="files">{{#files}}
{{#thumbnail}}<a class="photo" href="{{url}}"><img src="{{.}}" alt="{{name}}"></a>{{/thumbnail}}
{{^thumbnail}}<a class="named" href="{{url}}">{{name}}</a>{{/thumbnail}}
{{/files}}</div>{{/files.length}}
</section>
{{#form}}<form method="post">
<input type="hidden" name="written" value="{{written}}">
{{#cost}}<button hidden formaction="{{action}}"></button>{{/cost}}
{{#onIt}}<button formaction="{{.}}">On it</button>{{/onIt}}
{{#messages.length}}<section>
<h2>Replies</h2>
{{#messages}}<div><p><b>{{heading}}</b> <span class="detail">{{time}}</span></p><p>{{text}}</p></div>{{/messages}}
</section>{{/messages.length}}
{{#reply}}<section id="decline">
<label for="text">Your reply</label>
<textarea id="text" name="text" rows="2"{{#error}} aria-describedby="text-error" autofocus{{/error}}>{{typed}}</textarea>
{{#error}}<p id="text-error" role="alert">{{.}}</p>{{/error}}
<button class="quiet" formaction="{{action}}">Reply</button>
{{#decline}}<details{{#isOpen}} open{{/isOpen}}>
<summary>Can’t do it</summary>
<p class="detail">It goes back to {{sender}}. To say why, write it above.</p>
<button formaction="{{action}}">Hand it back</button>
</details>{{/decline}}
</section>{{/reply}}
{{#cost}}<section id="done">
<label for="cost">Cost in {{currency}}{{#finishes}} (optional){{/finishes}}</label>
<input id="cost" name="cost" inputmode="decimal" autocomplete="off" value="{{typed}}" aria-describedby="hint"{{#error}} autofocus{{/error}}>
{{#error}}<p id="hint" role="alert">{{.}}</p>{{/error}}
{{^error}}<p id="hint" class="detail">{{#finishes}}Leave it empty if it cost nothing.{{/finishes}}{{^finishes}}If you spent it, it can still go in Costs.{{/finishes}}</p>{{/error}}
<button{{#onIt}} class="quiet"{{/onIt}} formaction="{{action}}">{{#finishes}}Mark done{{/finishes}}{{^finishes}}Keep the cost{{/finishes}}</button>
</section>{{/cost}}
</form>{{/form}}
{{#appPath}}<a href="{{.}}">Open the app</a>{{/appPath}}
</main>
</html>`;

/** URL fragments that scroll to a step's button, which photos and replies can push off a phone's screen. */
export const stepAnchors: Partial<Record<AnswerStep, string>> = {
  done: '#done',
  decline: '#decline',
};

/** A text field, with the address that its button posts to. */
interface FieldView {
  action: string;
  typed: string;
  error: string;
}

export interface FormView {
  /** Sent back with the form. See `AnswerForm`. */
  written: number;
  /** The address that the "On it" button posts to. */
  onIt?: string;
  reply?: FieldView;
  decline?: { action: string; sender: string; isOpen: boolean };
  /** `finishes` is whether the button marks the buzz done, or only saves the cost. */
  cost?: FieldView & { currency: string; finishes: boolean };
}

export interface AnswerView {
  title: string;
  appPath?: string;
  outcome?: string;
  problem?: string;
  /** Warnings about typed values that have not been saved. */
  unsaved?: string[];
  detail?: string;
  notes?: string;
  files?: { name: string; url: string; thumbnail: string }[];
  messages?: { heading: string; time: string; text: string }[];
  form?: FormView;
}

/** Sends the page. It has no script, so that it works in whichever browser a mail app opens. */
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
