import {
  needsPhoneTest,
  type Notification,
} from '@household/core/models/notifications';
import { SECOND } from '@household/core/models/time';
import Mustache from 'mustache';
import type { Services } from '../../services/services';
import { emailContent } from './emailContent';
import { readReach } from './readReach';

/**
 * The timeout for one email. It is long because mail servers may delay their greeting, and scan a message
 * before accepting it.
 */
export const SEND_TIMEOUT = 50 * SECOND;

const FOOTER =
  'This came by email because the app was closed. You can switch these emails off in Settings, under Notifications.';

const TEST_YOUR_PHONE =
  'If your phone rang too, send yourself a test there and tap its alert. Emails will then wait ten minutes.';

const NO_LINKS =
  'Open the app to see it. These emails get their links once whoever runs the server has set PUBLIC_URL.';

const BUTTON =
  'display:inline-block;margin:0 8px 8px 0;padding:11px 18px;border:1px solid #1A73E8;border-radius:12px;font-weight:600;text-decoration:none';

// Styles are inline because some mail apps drop a style sheet. Only the dark scheme needs one.
const HTML = `<!doctype html>
<html lang="en"><head>
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta name="color-scheme" content="light dark">
<style>@media(prefers-color-scheme:dark){.quiet{color:#8AB4F8!important;border-color:#8AB4F8!important}}</style>
</head><body><div style="font:16px/1.5 system-ui,sans-serif;max-width:560px;padding:8px;overflow-wrap:anywhere">
<h2 style="font-size:22px;line-height:1.3">{{title}}</h2>
{{#paragraphs}}<p style="white-space:pre-wrap">{{.}}</p>{{/paragraphs}}
<p>{{#main}}<a href="{{url}}" style="${BUTTON};background:#1A73E8;color:#FFFFFF">{{label}}</a>{{/main}}
{{#others}}<a href="{{url}}" class="quiet" style="${BUTTON};color:#1967D2">{{label}}</a> {{/others}}</p>
<p style="font-size:14px">{{footer}}</p>
</div></body></html>`;

export async function sendByEmail(
  services: Services,
  userId: string,
  notification: Notification,
): Promise<void> {
  const { title } = notification;
  const user = await services.database.db
    .selectFrom('users')
    .select(['email', 'householdId'])
    .where('id', '=', userId)
    .executeTakeFirst();
  if (!user?.householdId) return;
  const { paragraphs, links } = await emailContent(
    services,
    user.householdId,
    userId,
    notification,
  );
  if (services.linksAreDead()) {
    links.length = 0;
    paragraphs.push(NO_LINKS);
  }
  const footer = needsPhoneTest(await readReach(services, userId))
    ? `${FOOTER} ${TEST_YOUR_PHONE}`
    : FOOTER;
  const [main, ...others] = links;
  const linkLines = links.map(({ label, url }) => `${label}: ${url}`);
  await services.mailer?.send(
    {
      to: user.email,
      subject: title,
      text: [title, ...paragraphs, ...linkLines, footer].join('\n\n'),
      html: Mustache.render(HTML, { title, paragraphs, main, others, footer }),
    },
    SEND_TIMEOUT,
  );
}
