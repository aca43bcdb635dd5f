import { type ReactNode, useState } from 'react';
import { Linking } from 'react-native';
import Button from '../../components/Button';
import Card from '../../components/Card';
import Row from '../../components/Row';
import { hiddenTab } from '../../notifications/hiddenTab';
import type { HiddenTab, Permission } from '../../notifications/notifierTypes';
import { askPermission, usePermission } from '../../notifications/permission';

const inBrowser: Record<Permission, string> = {
  granted: 'They show while this tab is open but hidden.',
  unasked: 'Allow them, to be told while this tab is hidden.',
  denied:
    'This browser’s site settings block them. The tab’s title still counts what is new.',
  unavailable: 'This browser has none. The tab’s title counts what is new.',
};

function BrowserCard({ tab }: { tab: HiddenTab }): ReactNode {
  const [permission, setPermission] = useState(tab.permission);
  const ask = (): Promise<void> =>
    tab.askPermission().then(() => setPermission(tab.permission()));
  return (
    <Card title="This browser">
      <Row title="System notifications" detail={inBrowser[permission]}>
        {permission === 'unasked' && (
          <Button compact look="quiet" label="Allow" onPress={ask} />
        )}
      </Row>
    </Card>
  );
}

function PhoneCard(): ReactNode {
  const permission = usePermission(state => state.permission);
  const isOn = permission === 'granted';
  return (
    <Card title="This phone">
      <Row
        title="System notifications"
        detail={
          isOn
            ? 'On, for news while the app runs and for reminders.'
            : 'Off, so news shows only inside the app.'
        }
      >
        {!isOn && (
          <Button
            compact
            look="quiet"
            label="Allow"
            onPress={
              permission === 'denied'
                ? () => Linking.openSettings()
                : askPermission
            }
          />
        )}
      </Row>
    </Card>
  );
}

export default function ThisDeviceCard(): ReactNode {
  return hiddenTab ? <BrowserCard tab={hiddenTab} /> : <PhoneCard />;
}
