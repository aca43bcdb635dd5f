import { actions } from '@household/core/models/changes';
import { recordTypes } from '@household/core/models/records';
import type { Route } from '../http/route';
import type { FullHousehold } from './fullHousehold';

export type SampleRequest = [path: string, body?: object];

export function nameOf({ method, url }: Pick<Route, 'method' | 'url'>): string {
  return `${method} ${url}`;
}

/** Well-formed requests to a route, aimed at this household. A route that is missing here fails the tests that walk them all. */
export function sampleRequests(
  route: Route,
  {
    owner,
    member,
    ids,
    notificationId,
    deletedPartId,
    twinItemId,
  }: FullHousehold,
): SampleRequest[] {
  const updatedAt = '2999-01-01T00:00:00Z';
  const records = recordTypes.map(type => `/records/${type}/${ids[type]}`);
  const deleted = [
    `/deleted/part/${deletedPartId}`,
    `/deleted/item/${ids.item}`,
    `/deleted/household/${ids.household}`,
  ];
  const plain: SampleRequest[] = [[route.url]];
  const withBody = (body: object): SampleRequest[] => [[route.url, body]];
  const at = (id: string, body?: object): SampleRequest[] => [
    [route.url.replace(/:\w+/, id), body],
  ];
  const action = Object.values(actions).find(({ path }) => path === route.url);
  if (action === actions.mergeItem) return at(twinItemId, { intoId: ids.item });
  if (action)
    return at(ids[action.type], {
      text: 'Soon',
      delta: 1,
      note: '',
      quantity: 1,
      dueDate: '2020-01-01',
      userId: owner.id,
      clearId: ids.list,
    });

  const file = { kind: 'manual', mime: 'application/pdf', sizeBytes: 100 };
  const samples: Record<string, SampleRequest[]> = {
    'GET /health': plain,
    'GET /openapi.json': plain,
    'POST /auth/start': withBody({ email: owner.email }),
    'POST /auth/verify': withBody({ email: owner.email, code: '12345' }),
    'POST /auth/sign-out': plain,
    'POST /auth/sign-out-others': plain,
    'GET /account': plain,
    'GET /account/reach': plain,
    'POST /account/phone-alerts': plain,
    'DELETE /account/phone-alerts': plain,
    'POST /account/test-notification': plain,
    'GET /account/content': plain,
    'GET /households/freeze': plain,
    'GET /backups': plain,
    'PUT /account': withBody({ displayName: 'Eve', timeZone: 'Asia/Tokyo' }),
    'POST /account/delete': withBody({ eraseContent: true }),
    'POST /devices': withBody({ token: 'install-1' }),
    'POST /households': withBody({ name: 'Elm Road', zip: '55401' }),
    'POST /households/join': withBody({ code: 'O0O0O0' }),
    'GET /households/invite': plain,
    'GET /households/invite/target': [[`${route.url}?code=O0O0O0`]],
    'POST /households/invite': plain,
    'POST /households/leave': plain,
    'DELETE /households': plain,
    'DELETE /households/members/:userId': at(member.id),
    'GET /sync': [['/sync?since=0']],
    'GET /records/:type/:id': records.map(path => [path]),
    'PUT /records/:type/:id': records.map(path => [
      path,
      { updatedAt, title: 'Changed', name: 'Changed' },
    ]),
    'DELETE /records/:type/:id': records.map(path => [
      `${path}?updatedAt=${updatedAt}`,
    ]),
    'GET /deleted': plain,
    'POST /deleted/:type/:id/restore': deleted.map(path => [`${path}/restore`]),
    'DELETE /deleted/:type/:id': deleted.map(path => [path]),
    'POST /items/:id/attachments': at(ids.item, file),
    'POST /costs/:id/attachments': at(ids.cost, file),
    'POST /buzzes/:id/attachments': at(ids.buzz, file),
    'GET /attachments/:id/link': at(ids.attachment),
    'POST /costs/import': [['/costs/import?locale=en-US']],
    'POST /costs/import/rows': plain,
    'POST /costs/import/:id/undo': at(ids.cost),
    'GET /notifications': plain,
    'POST /notifications/:id/received': at(notificationId),
  };
  const found = samples[nameOf(route)];
  if (found) return found;
  throw new Error(`Add a sample request for ${nameOf(route)}.`);
}
