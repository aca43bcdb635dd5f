import type { Reach } from '@household/core/models/notifications';
import { SECOND } from '@household/core/models/time';
import { type ReactNode, useEffect, useState } from 'react';
import { Linking, Platform, Text, View } from 'react-native';
import Button from '../../components/Button';
import QrCode from '../../components/QrCode';
import Tag from '../../components/Tag';
import { confirmFirst } from '../../context/confirmation';
import type { TagProps } from '../../data/looks';
import { subscribeLink } from '../../data/reachWording';
import { useHousehold } from '../../hooks/household';
import { refreshReach } from '../../notifications/reach';
import { layout } from '../../styles/shared';
import { useTheme } from '../../styles/theme';

type State = Reach['phoneAlerts'];

const ASK_EVERY = 2 * SECOND;

const tags: Record<State, TagProps> = {
  off: { label: 'Off', tone: 'grey' },
  waiting: { label: 'No phone is listening', tone: 'orange' },
  on: { label: 'On', tone: 'green' },
};

const isAndroid = (): boolean =>
  Platform.OS === 'web'
    ? navigator.userAgent.includes('Android')
    : Platform.OS === 'android';

async function openInNtfy(url: string): Promise<void> {
  await Linking.openURL(subscribeLink(url)).catch(() => {
    throw new Error('Install the ntfy app first, then try again.');
  });
}

export default function PhoneAlertsCard({
  state,
}: {
  state: State;
}): ReactNode {
  const { type, box } = useTheme();
  const { client, call } = useHousehold();
  // The server keeps only its hash, so it can be shown only until this page closes.
  const [url, setUrl] = useState('');
  const isPairing = Boolean(url) && state !== 'on';

  useEffect(() => {
    if (!isPairing) return undefined;
    const ask = (): unknown => refreshReach(client).catch(() => undefined);
    const timer = setInterval(ask, ASK_EVERY);
    return () => clearInterval(timer);
  }, [isPairing, client]);

  const renew = async (): Promise<void> => {
    const sure =
      state !== 'on' ||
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
    if (isAndroid()) await openInNtfy(made.url);
  };
  const switchOff = async (): Promise<void> => {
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
        For Android. Install the free ntfy app, from F-Droid or Google Play. It
        listens straight to your household’s server, and rings while this app is
        closed. An iPhone gets email instead.
      </Text>
      {isPairing && (
        <>
          {isAndroid() ? (
            <Button compact label="Open ntfy" onPress={() => openInNtfy(url)} />
          ) : (
            <QrCode
              text={subscribeLink(url)}
              name="QR code to scan with the Android phone"
            />
          )}
          <Text style={type.detail}>
            {isAndroid() ? 'Or' : 'Scan this with the phone, or'} subscribe to
            this address in ntfy. Keep it to yourself: whoever has it can read
            and answer your buzzes.
          </Text>
          <Text selectable style={type.name}>
            {url}
          </Text>
        </>
      )}
      {state !== 'on' && !url ? (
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
