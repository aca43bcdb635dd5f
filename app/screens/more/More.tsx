import { useNavigation } from '@react-navigation/native';
import type { ReactNode } from 'react';
import Card from '../../components/Card';
import Page from '../../components/Page';
import Row from '../../components/Row';

const places = [
  {
    route: 'Costs',
    title: 'Costs',
    detail: 'What repairs have cost',
    icon: 'bar-chart-2',
    tone: 'green',
  },
  {
    route: 'AllBuzzes',
    title: 'All buzzes',
    detail: 'The household’s one task list',
    icon: 'bell',
    tone: 'orange',
  },
  {
    route: 'Checkups',
    title: 'Checkups',
    detail: 'Filters, detectors and services',
    icon: 'calendar',
    tone: 'blue',
  },
  {
    route: 'Parts',
    title: 'Parts',
    detail: 'Spares on hand',
    icon: 'package',
    tone: 'purple',
  },
  {
    route: 'Kids',
    title: 'Kids',
    detail: 'Chores and reward jars',
    icon: 'smile',
    tone: 'yellow',
  },
  {
    route: 'RecentlyDeleted',
    title: 'Recently deleted',
    detail: 'Bring back what went by mistake',
    icon: 'trash-2',
    tone: 'grey',
  },
  {
    route: 'Settings',
    title: 'Settings',
    detail: 'Members, invites and your account',
    icon: 'settings',
    tone: 'grey',
  },
] as const;

export default function More(): ReactNode {
  const navigation = useNavigation();
  return (
    <Page title="More">
      <Card>
        {places.map(({ route, ...row }) => (
          <Row
            key={route}
            {...row}
            onPress={() => navigation.navigate(route)}
          />
        ))}
      </Card>
    </Page>
  );
}
