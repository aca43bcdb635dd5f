import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { type ComponentType, type ReactNode, useEffect } from 'react';
import BlockedShareSheet from '../components/BlockedShareSheet';
import { useNotifications } from '../notifications/useNotifications';
import { useToday } from '../hooks/clock';
import { useHousehold } from '../hooks/household';
import { endToastAboutAnyRecord } from '../interaction/toasts';
import AttachmentViewer from './attachments/AttachmentViewer';
import AllBuzzes from './buzzes/AllBuzzes';
import BuzzDetail from './buzzes/BuzzDetail';
import BuzzEditor from './buzzes/BuzzEditor';
import DoneSheet from './buzzes/DoneSheet';
import CostDetail from './costs/CostDetail';
import CostEditor from './costs/CostEditor';
import Costs from './costs/Costs';
import CheckupDetail from './checkups/CheckupDetail';
import CheckupEditor from './checkups/CheckupEditor';
import Checkups from './checkups/Checkups';
import ChoreDetail from './chores/ChoreDetail';
import ChoreEditor from './chores/ChoreEditor';
import CostImport from './importing/CostImport';
import KidChoreEditor from './kids/KidChoreEditor';
import KidDetail from './kids/KidDetail';
import KidEditor from './kids/KidEditor';
import Kids from './kids/Kids';
import ListDetail from './lists/ListDetail';
import ListEditor from './lists/ListEditor';
import ListEntryEditor from './lists/ListEntryEditor';
import RecentlyDeleted from './deleted/RecentlyDeleted';
import NotSaved from './notSaved/NotSaved';
import NotSavedBanner from './notSaved/NotSavedBanner';
import PartEditor from './parts/PartEditor';
import Parts from './parts/Parts';
import type { StackRoutes } from './routes';
import ItemDetail from './stuff/ItemDetail';
import ItemEditor from './stuff/ItemEditor';

import HouseholdEditor from './settings/HouseholdEditor';
import NameEditor from './settings/NameEditor';
import Notifications from './settings/Notifications';
import Settings from './settings/Settings';

const Stack = createNativeStackNavigator<StackRoutes>();

function Listeners(): ReactNode {
  useNotifications(useHousehold(), useToday());
  useEffect(() => endToastAboutAnyRecord, []);
  return <DoneSheet />;
}

/**
 * Renders `Listeners` inside the navigator, whose context it needs, but beside the screens, so that
 * its updates re-render none of them.
 */
function withListeners({
  children,
}: {
  children: ReactNode;
}): React.JSX.Element {
  return (
    <>
      <NotSavedBanner />
      {children}
      <Listeners />
      <BlockedShareSheet />
    </>
  );
}

/** Every other screen opens over the tabs. */
export default function HouseholdStack({
  tabs,
}: {
  tabs: ComponentType;
}): ReactNode {
  return (
    <Stack.Navigator
      layout={withListeners}
      screenOptions={{ headerShown: false }}
    >
      <Stack.Screen name="Tabs" component={tabs} />

      <Stack.Screen name="AllBuzzes" component={AllBuzzes} />
      {/* A notification opens its buzz over another, whose half-typed reply then stays. */}
      <Stack.Screen
        name="BuzzDetail"
        component={BuzzDetail}
        getId={({ params }) => params.id}
      />
      <Stack.Screen name="BuzzEditor" component={BuzzEditor} />

      <Stack.Screen name="ItemDetail" component={ItemDetail} />
      <Stack.Screen name="ItemEditor" component={ItemEditor} />
      <Stack.Screen name="Costs" component={Costs} />
      <Stack.Screen name="CostDetail" component={CostDetail} />
      <Stack.Screen name="CostEditor" component={CostEditor} />
      <Stack.Screen name="CostImport" component={CostImport} />

      <Stack.Screen name="CheckupDetail" component={CheckupDetail} />
      <Stack.Screen name="CheckupEditor" component={CheckupEditor} />
      <Stack.Screen name="Checkups" component={Checkups} />
      <Stack.Screen name="ChoreDetail" component={ChoreDetail} />
      <Stack.Screen name="ChoreEditor" component={ChoreEditor} />
      <Stack.Screen name="KidChoreEditor" component={KidChoreEditor} />
      <Stack.Screen name="KidDetail" component={KidDetail} />
      <Stack.Screen name="KidEditor" component={KidEditor} />
      <Stack.Screen name="Kids" component={Kids} />
      <Stack.Screen name="ListDetail" component={ListDetail} />
      <Stack.Screen name="ListEditor" component={ListEditor} />
      <Stack.Screen name="ListEntryEditor" component={ListEntryEditor} />
      <Stack.Screen name="PartEditor" component={PartEditor} />
      <Stack.Screen name="Parts" component={Parts} />

      <Stack.Screen name="AttachmentViewer" component={AttachmentViewer} />
      <Stack.Screen name="Settings" component={Settings} />
      <Stack.Screen name="Notifications" component={Notifications} />
      <Stack.Screen name="HouseholdEditor" component={HouseholdEditor} />
      <Stack.Screen name="NameEditor" component={NameEditor} />
      <Stack.Screen name="NotSaved" component={NotSaved} />
      <Stack.Screen name="RecentlyDeleted" component={RecentlyDeleted} />
    </Stack.Navigator>
  );
}
