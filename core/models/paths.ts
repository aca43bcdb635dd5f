import type { NotificationData } from './notifications';

/** The prefix of a deep link into the installed app. A path follows it. */
export const APP_ORIGIN = 'householdchorelist:/';

export const tabPaths = {
  Home: '',
  Stuff: 'stuff',
  Chores: 'chores',
  Lists: 'lists',
  More: 'more',
};

/** The URL path of every screen that is not a tab. None may clash with a GET route of the API. */
export const screenPaths = {
  AllBuzzes: 'buzzes',
  BuzzEditor: 'edit/buzz',
  BuzzDetail: 'buzz/:id',
  ItemEditor: 'edit/item',
  ItemDetail: 'item/:id',
  Costs: 'costs',
  CostDetail: 'cost/:id',
  CostEditor: 'edit/cost',
  CostImport: 'import',
  Checkups: 'checkups',
  CheckupEditor: 'edit/checkup',
  CheckupDetail: 'checkup/:id',
  ChoreEditor: 'edit/chore',
  ChoreDetail: 'chore/:id',
  ListEditor: 'edit/list',
  ListDetail: 'list/:id',
  ListEntryEditor: 'edit/entry',
  Parts: 'parts',
  PartEditor: 'edit/part',
  Kids: 'kids',
  KidEditor: 'edit/kid',
  KidDetail: 'kid/:id',
  KidChoreEditor: 'edit/kid-chore',
  AttachmentViewer: 'attachment/:id',
  Settings: 'settings',
  Notifications: 'settings/notifications',
  HouseholdEditor: 'edit/household',
  NameEditor: 'edit/name',
  NotSaved: 'not-saved',
  RecentlyDeleted: 'recently-deleted',
};

const pathsOfRecords: Record<NotificationData['recordType'], string> = {
  household: tabPaths.Home,
  buzz: screenPaths.BuzzDetail,
  checkup: screenPaths.CheckupDetail,
  choreRule: tabPaths.Chores,
};

export function pathOfNotification(
  data: Pick<NotificationData, 'recordType' | 'recordId'>,
): string {
  return `/${pathsOfRecords[data.recordType].replace(':id', data.recordId)}`;
}
