import { phoneRings, type Reach } from '@household/core/models/notifications';
import { Platform } from 'react-native';
import { create } from 'zustand';
import type { ServerClient } from '../clients/serverClient';
import { readPreference, writePreference } from '../storage/preferences';

/** How the member is reached while the app is closed. `reach` is null until the server has answered. */
export const useReach = create<{ reach: Reach | null }>(() => ({
  reach: null,
}));

export async function refreshReach(client: ServerClient): Promise<void> {
  const reach = await client.call<Reach>('GET', '/account/reach');
  await writePreference('phoneAlertsOn', phoneRings(reach));
  useReach.setState({ reach });
}

/** Whether the ntfy app is known to ring on this phone. If so, this app does not ring for the same things. */
export async function isRungByAlerts(): Promise<boolean> {
  return Platform.OS === 'android' && readPreference('phoneAlertsOn');
}
