import { type ReactNode, useCallback } from 'react';
import { Linking } from 'react-native';
import { useHousehold, useRecords, useSyncState } from '../hooks/household';
import { askPermission, usePermission } from '../notifications/permission';
import { expectsAlerts } from '../notifications/comingReminders';
import { useUploads } from '../hooks/useFiles';
import { useVersionGap } from '../storage/versionGap';
import { useWhileInFront } from '../hooks/useWhileInFront';
import { pageReload } from '../utils/pageReload';
import { addBanner, BannerBar, type BannerProps } from './BannerSlot';
import OfflineBanner from './OfflineBanner';

/** Shows a banner at the foot of the page, wherever this component is rendered. Inside a screen, it shows only on that screen. */
export function Banner({ icon, tone, text, onPress }: BannerProps): ReactNode {
  useWhileInFront(
    useCallback(
      () => addBanner({ icon, tone, text, onPress }),
      [icon, tone, text, onPress],
    ),
  );
  return null;
}

/** Tells the member, on every screen, why changes are not syncing or not being stored. */
export function SyncBanners(): ReactNode {
  const stalled = useSyncState(state => state.stalled);
  const syncFault = useSyncState(state => state.fault);
  const uploadFault = useUploads(state => state.fault);
  const storageFault = useSyncState(state => state.storageFault);
  const fault = syncFault ?? uploadFault;
  return (
    <>
      {stalled && !syncFault && <OfflineBanner />}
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
  // A blocked database upgrade stops the app before its first page, so there is no slot to show this in.
  if (gap === 'newer')
    return (
      <BannerBar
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
        onPress={() => pageReload?.start()}
      />
    )
  );
}

export function PermissionBanner(): ReactNode {
  const { id, userId } = useHousehold();
  const permission = usePermission(state => state.permission);
  // The app asks for permission unprompted only after a first buzz, so a member with only reminders needs this offer.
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
