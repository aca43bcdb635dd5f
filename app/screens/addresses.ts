import { linkedPaths } from '@household/core/models/paths';
import type { LinkingOptions } from '@react-navigation/native';
import type { StackRoutes } from './routes';

/** Each screen's address on the web. None may be one that the API answers a GET on. */
export const linking: LinkingOptions<StackRoutes> = {
  prefixes: ['householdchorelist://'],
  config: {
    initialRouteName: 'Tabs',
    screens: {
      Tabs: {
        screens: {
          Home: linkedPaths.household,
          Stuff: 'stuff',
          Chores: linkedPaths.choreRule,
          Lists: 'lists',
          More: 'more',
        },
      },
      AllBuzzes: 'buzzes',
      BuzzEditor: 'edit/buzz',
      BuzzDetail: linkedPaths.buzz,
      ItemEditor: 'edit/item',
      ItemDetail: 'item/:id',
      Costs: 'costs',
      CostDetail: 'cost/:id',
      CostEditor: 'edit/cost',
      CostImport: 'import',
      Checkups: 'checkups',
      CheckupEditor: 'edit/checkup',
      CheckupDetail: linkedPaths.checkup,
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
    },
  },
};
