import type { NotificationData } from './notifications';

/** What a path follows in a link to the installed app. */
export const APP_ORIGIN = 'householdchorelist:/';

export const tabPaths = {
  Home: '',
  Stuff: 'stuff',
  Chores: 'chores',
  Lists: 'lists',
  More: 'more',
};

/** Each other screen's address. None may be one that the API answers a GET on. */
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
