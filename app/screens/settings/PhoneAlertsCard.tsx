import {
  needsPhoneTest,
  type Reach,
} from '@household/core/models/notifications';
import { SECOND } from '@household/core/models/time';
import { type ReactNode, useEffect, useState } from 'react';
import { Text, View } from 'react-native';
import Button from '../../components/Button';
import Tag from '../../components/Tag';
import { confirmFirst } from '../../context/confirmation';
import type { TagProps } from '../../data/looks';
import { describeConnection } from '../../data/reachWording';
import { useToday } from '../../hooks/clock';
import { useHousehold } from '../../hooks/household';
import { refreshReach } from '../../notifications/reach';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';
import PhoneAlertSteps, { isAndroid } from './PhoneAlertSteps';

const ASK_EVERY = 2 * SECOND;

const tags: Record<Reach['phoneAlerts'] | 'untested', TagProps> = {
  off: { label: 'Off', tone: 'grey' },
  waiting: { label: 'No phone is listening', tone: 'orange' },
  untested: { label: 'Not tested yet', tone: 'orange' },
  on: { label: 'On', tone: 'green' },
};

export default function PhoneAlertsCard({
  reach,
}: {
  reach: Reach;
}): ReactNode {
  const { type, box } = useTheme();
  const { client, call } = useHousehold();
  const today = useToday();
  const state = needsPhoneTest(reach) ? 'untested' : reach.phoneAlerts;
  // The server stores only the topic's hash, so its address can be shown only until this page closes.
  const [url, setUrl] = useState('');
  const isConnected = reach.phoneAlerts === 'on';
  const isPairing = state === 'untested' || (state === 'waiting' && url !== '');

  useEffect(() => {
    if (!isPairing) return undefined;
    const ask = (): unknown => refreshReach(client).catch(() => undefined);
    const timer = setInterval(ask, ASK_EVERY);
    return () => clearInterval(timer);
  }, [isPairing, client]);

  const renew = async (): Promise<void> => {
    const sure =
      !isConnected ||
      (await confirmFirst({
        title: 'Make a new secret?',
        message:
          'Every phone that rings now stops, until you subscribe it again.',
        yes: 'Make a new one',
      }));
    if (!sure) return;
    const made = await call<{ url: string }>('POST', '/account/phone-alerts');
    setUrl(made.url);
    await refreshReach(client);
  };
  const switchOff = async (): Promise<void> => {
    const sure =
      !isConnected ||
      (await confirmFirst({
        title: 'Switch off phone alerts?',
        message:
          'To get them back, you will have to subscribe each phone again.',
        yes: 'Switch them off',
      }));
    if (!sure) return;
    await client.call('DELETE', '/account/phone-alerts');
    setUrl('');
    await refreshReach(client);
  };

  return (
    <View
      role="group"
      aria-label="Phone alerts"
      style={[box.card, layout.stack]}
    >
      <View style={layout.wrap}>
        <Text role="heading" aria-level={2} style={type.heading}>
          Phone alerts
        </Text>
        <Tag {...tags[state]} />
      </View>
      <Text style={type.detail}>
        For Android. The ntfy app listens straight to your household’s server,
        and rings while this app is closed. An iPhone gets email instead.
      </Text>
      {reach.phoneConnectedAt && (
        <Text style={type.detail}>
          {describeConnection(reach.phoneConnectedAt, today)}
        </Text>
      )}
      {isPairing && <PhoneAlertSteps url={isConnected ? null : url} />}
      {!isConnected && !url ? (
        <Button
          compact
          icon="smartphone"
          label={isAndroid() ? 'Ring this phone' : 'Ring an Android phone'}
          onPress={renew}
        />
      ) : (
        <Button
          compact
          look="quiet"
          icon="refresh-cw"
          label="New secret"
          onPress={renew}
        />
      )}
      {state !== 'off' && (
        <Button
          compact
          look="link"
          label="Switch off"
          name="Switch off phone alerts"
          onPress={switchOff}
        />
      )}
    </View>
  );
}
