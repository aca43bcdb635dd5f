import { create } from 'zustand';
import { notifier } from './notifier';
import type { Permission } from './notifierTypes';

export const usePermission = create<{ permission: Permission }>(() => ({
  permission: 'unavailable',
}));

export async function refreshPermission(): Promise<void> {
  usePermission.setState({ permission: await notifier.permission() });
}

export async function askPermission(): Promise<void> {
  await notifier.askPermission();
  await refreshPermission();
}
