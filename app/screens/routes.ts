import type { tabPaths } from '@household/core/models/paths';
import type { NavigatorScreenParams } from '@react-navigation/native';
import type { NativeStackScreenProps } from '@react-navigation/native-stack';

export type TabRoutes = Record<keyof typeof tabPaths, undefined>;

/** Routes carry ids, never records. An editor with no `id` makes a new record. */
// eslint-disable-next-line @typescript-eslint/consistent-type-definitions -- React Navigation needs a type alias
export type StackRoutes = {
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;

  AllBuzzes: { show?: string } | undefined;
  BuzzDetail: { id: string };
  BuzzEditor: { id?: string; itemId?: string; againId?: string } | undefined;

  ItemDetail: { id: string };
  ItemEditor: { id?: string; category?: string } | undefined;
  Costs: undefined;
  CostDetail: { id: string };
  CostImport: { itemId?: string } | undefined;
  CostEditor:
    | { id?: string; itemId?: string; buzzId?: string; checkupId?: string }
    | undefined;

  Checkups: undefined;
  CheckupDetail: { id: string };
  CheckupEditor: { id?: string; itemId?: string } | undefined;
  ChoreDetail: { id: string };
  ChoreEditor: { id?: string } | undefined;
  ListDetail: { id: string };
  ListEditor: { id?: string } | undefined;
  ListEntryEditor: { id?: string } | undefined;
  Parts: undefined;
  PartEditor: { id?: string; itemId?: string } | undefined;
  Kids: undefined;
  KidDetail: { id: string };
  KidEditor: { id?: string } | undefined;
  KidChoreEditor: { id?: string; kidId?: string } | undefined;

  AttachmentViewer: { id: string };
  Settings: undefined;
  Notifications: undefined;
  HouseholdEditor: undefined;
  NameEditor: undefined;
  NotSaved: undefined;
  RecentlyDeleted: undefined;
};

export type ScreenProps<Name extends keyof StackRoutes> =
  NativeStackScreenProps<StackRoutes, Name>;

declare global {
  // eslint-disable-next-line @typescript-eslint/no-namespace -- how React Navigation types `useNavigation`
  namespace ReactNavigation {
    // eslint-disable-next-line @typescript-eslint/no-empty-object-type
    interface RootParamList extends StackRoutes {}
  }
}
