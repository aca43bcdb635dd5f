import type { Notification } from '@household/core/models/notifications';
import { pathOfNotification } from '@household/core/models/paths';
import { SECOND } from '@household/core/models/time';
import { spelledDay } from '@household/core/rules/buzzes/buzzAnnouncements';
import Mustache from 'mustache';
import { readHousehold } from '../../records/householdWriter';
import type { Services } from '../../services/services';
import { answerLink, stepLabels, stepsOpenTo } from './answers/answerLinks';

/**
 * The timeout for one email. It is long because mail servers may delay their greeting, and scan a message
 * before accepting it.
 */
export const SEND_TIMEOUT = 50 * SECOND;

const FOOTER =
  'This came by email because the app was closed. You can switch these emails off in Settings, under Notifications.';

const NO_LINKS =
  'Open the app to see it. These emails get their links once whoever runs the server has set PUBLIC_URL.';

const HTML = `<div style="font:16px/1.5 system-ui,sans-serif;max-width:560px;padding:8px;color:#212121;background:#FFFFFF">
<h2>{{title}}</h2>
{{#paragraphs}}<p style="white-space:pre-wrap">{{.}}</p>{{/paragraphs}}
<p>{{#links}}<a href="{{url}}" style="display:inline-block;margin:0 8px 8px 0;padding:12px 20px;border-radius:12px;background:#1A73E8;color:#FFFFFF;font-weight:600;text-decoration:none">{{label}}</a> {{/links}}</p>
<p style="font-size:14px">{{footer}}</p>
</div>`;

interface Content {
  paragraphs: string[];
  links: { label: string; url: string }[];
}

/** For a buzz that is its reader's to do: all that they need to decide, and the links to answer with. */
async function buzzContent(
  services: Services,
  householdId: string,
  userId: string,
  { body, data }: Notification,
): Promise<Content | null> {
  if (data.recordType !== 'buzz') return null;
  const household = await readHousehold(services.database, householdId);
  const buzz = await household.get('buzz', data.recordId);
  const member = household.member(userId);
  const steps = buzz ? stepsOpenTo(userId, buzz) : [];
  if (!buzz || !member || steps.length === 0) return null;
  const bodyIsSummary = data.kind === 'buzzed' || data.kind === 'nudged';
  return {
    paragraphs: [
      bodyIsSummary ? '' : body,
      buzz.dueDate ? `Due ${spelledDay(buzz.dueDate)}` : '',
      !bodyIsSummary && body.endsWith(buzz.notes) ? '' : buzz.notes,
    ].filter(Boolean),
    links: steps.map(step => ({
      label: stepLabels[step],
      url: answerLink(services, member, buzz, step),
    })),
  };
}

export async function sendByEmail(
  services: Services,
  userId: string,
  notification: Notification,
): Promise<void> {
  const { title, body, data } = notification;
  const user = await services.database.db
    .selectFrom('users')
    .select(['email', 'householdId'])
    .where('id', '=', userId)
    .executeTakeFirst();
  if (!user?.householdId) return;
  const { paragraphs, links } = (await buzzContent(
    services,
    user.householdId,
    userId,
    notification,
  )) ?? { paragraphs: [body], links: [] };
  links.push({
    label: 'Open it',
    url: services.publicUrl() + pathOfNotification(data),
  });
  if (services.linksAreDead()) {
    links.length = 0;
    paragraphs.push(NO_LINKS);
  }
  const linkLines = links.map(({ label, url }) => `${label}: ${url}`);
  await services.mailer?.send(
    {
      to: user.email,
      subject: title,
      text: [title, ...paragraphs, ...linkLines, FOOTER].join('\n\n'),
      html: Mustache.render(HTML, { title, paragraphs, links, footer: FOOTER }),
    },
    SEND_TIMEOUT,
  );
}
