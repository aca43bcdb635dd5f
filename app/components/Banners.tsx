import type { ReactNode } from 'react';
import { Linking, StyleSheet, Text, View } from 'react-native';
import { useHousehold, useRecords, useSyncState } from '../hooks/household';
import { askPermission, usePermission } from '../notifications/permission';
import { expectsAlerts } from '../notifications/comingReminders';
import { layout } from '../styles/shared';
import { type Tone, useTheme } from '../styles/theme';
import { useUploads } from '../hooks/useFiles';
import { useVersionGap } from '../storage/versionGap';
import Icon from './Icon';
import type { IconName } from '../data/looks';
import Touchable from './Touchable';

const styles = StyleSheet.create({
  banner: {
    justifyContent: 'center',
    paddingVertical: 8,
    paddingHorizontal: 16,
  },
});

interface Props {
  icon: IconName;
  tone: Tone;
  text: string;
  onPress?: () => unknown;
}

export function Banner({ icon, tone, text, onPress }: Props): ReactNode {
  const { tones, type } = useTheme();
  const { ink: color, wash: backgroundColor } = tones[tone];
  const style = [layout.row, styles.banner, { backgroundColor }];
  const content = (
    <>
      <Icon name={icon} color={color} size={16} />
      <Text style={[type.label, layout.shrink, { color }]}>{text}</Text>
    </>
  );
  return onPress ? (
    <Touchable onPress={onPress} style={style}>
      {content}
    </Touchable>
  ) : (
    <View role="status" style={style}>
      {content}
    </View>
  );
}

/** Says why the app is not in step with the server, whatever screen is open. */
export function SyncBanners(): ReactNode {
  const stalled = useSyncState(state => state.stalled);
  const syncFault = useSyncState(state => state.fault);
  const uploadFault = useUploads(state => state.fault);
  const storageFault = useSyncState(state => state.storageFault);
  const fault = syncFault ?? uploadFault;
  return (
    <>
      {stalled && !syncFault && (
        <Banner
          icon="cloud-off"
          tone="orange"
          text="Offline – changes will sync"
        />
      )}
      {fault && (
        <Banner
          icon="alert-triangle"
          tone="red"
          text={`${fault} Your changes are kept on this device.`}
        />
      )}
      {storageFault && (
        <Banner icon="hard-drive" tone="red" text={storageFault} />
      )}
    </>
  );
}

export function NewVersionBanner(): ReactNode {
  const gap = useVersionGap();
  if (gap === 'newer')
    return (
      <Banner
        icon="refresh-cw"
        tone="orange"
        text="Reload or close this app’s other tabs to finish updating."
      />
    );
  return (
    gap && (
      <Banner
        icon="refresh-cw"
        tone="blue"
        text="A new version is ready. Tap to reload."
        onPress={() => window.location.reload()}
      />
    )
  );
}

export function PermissionBanner(): ReactNode {
  const { id, userId } = useHousehold();
  const permission = usePermission(state => state.permission);
  // The system's question comes by itself only after a first buzz.
  const worthOffering = useRecords(
    records => permission === 'unasked' && expectsAlerts(records, id, userId),
  );
  if (worthOffering) {
    return (
      <Banner
        icon="bell"
        tone="blue"
        text="Turn on notifications to get reminders and alerts."
        onPress={askPermission}
      />
    );
  }
  return (
    permission === 'denied' && (
      <Banner
        icon="bell-off"
        tone="orange"
        text="Notifications are off. Turn them on in system settings."
        onPress={() => Linking.openSettings()}
      />
    )
  );
}
