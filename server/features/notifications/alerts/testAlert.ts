import { id } from '@household/core/models/fields';
import { DAY } from '@household/core/models/time';
import { Refusal } from '@household/core/rules/engine/refusal';
import { linkProof, linkSigner } from '../../../http/signatures';
import type { Services } from '../../../services/services';
import type { Subscription } from './topics';

// A connected phone may still be silent, because ntfy subscribes without having permission to notify.
// So the server relies on a member's alerts only once they have tapped a test alert.

/** The web app's service worker passes addresses under `/answer/` on to the server. */
export const TEST_ALERT_ROUTE = '/answer/test';

const testLinks = linkSigner('test alert', DAY);
const testLink = linkProof.extend({ member: id });

/** Returns the address that a tap on the test alert opens. It is never emailed, so no mail scanner can open it. */
export function testAlertLink(
  services: Services,
  { member, topicHash }: Subscription,
): string {
  const query = new URLSearchParams({
    member: member.userId,
    ...testLinks.sign(services, [topicHash]),
  });
  return `${services.publicUrl()}${TEST_ALERT_ROUTE}?${query}`;
}

function expiredTest(): Refusal {
  return new Refusal(
    403,
    'This test has expired. Send another from the app: Settings, then Notifications.',
  );
}

/** Marks the topic that a test link was signed for as tested. */
export async function confirmTestAlert(
  services: Services,
  query: unknown,
): Promise<void> {
  const { data: link } = testLink.safeParse(query);
  if (!link) throw expiredTest();
  await services.database.write(async ({ db }) => {
    const topic = await db
      .selectFrom('phoneAlerts')
      .select('topicHash')
      .where('userId', '=', link.member)
      .executeTakeFirst();
    if (!topic || !testLinks.verify(services, [topic.topicHash], link))
      throw expiredTest();
    await db
      .updateTable('phoneAlerts')
      .set({ testedAt: services.now() })
      .where('topicHash', '=', topic.topicHash)
      .execute();
  });
}
