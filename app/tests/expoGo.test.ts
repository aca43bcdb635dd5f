import { screen, waitFor } from '@testing-library/react-native';
import { notificationModules } from './support/nativeNotifications';
import { alerted, createHousehold, openAs, system } from './support/phone';

jest.mock('expo/src/environment/ExpoGo', () => ({
  isRunningInExpoGo: () => true,
  getExpoGoProjectConfig: () => null,
}));

const {
  ExpoNotificationChannelManager: channels,
  ExpoNotificationScheduler: scheduler,
} = notificationModules;

// There, expo-notifications throws on Android if anything asks for a push token.
test('the app starts and notifies in Expo Go', async () => {
  const warn = jest.spyOn(console, 'warn').mockImplementation(() => undefined);
  // On Android there, every call about channels rejects.
  const channelCalls = Object.keys(channels).map(name =>
    jest.spyOn(channels, name).mockRejectedValue(new Error('No channels')),
  );
  system.answer = 'granted';
  const [ana, ben] = await createHousehold('Ana', 'Ben');
  await openAs(ben);
  await ana.put('buzz', { title: 'Mow', assigneeId: ben.id });
  await waitFor(() => expect(system.permission).toBe('granted'));
  await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
  await alerted('Ana buzzed you: Fix sink');
  expect(warn).toHaveBeenCalledWith(expect.stringContaining('Expo Go'));
  channelCalls.forEach(call => expect(call).not.toHaveBeenCalled());
});

test('a notification that the system does not take shows as a toast', async () => {
  jest.spyOn(console, 'warn').mockImplementation(() => undefined);
  jest.spyOn(console, 'error').mockImplementation(() => undefined);
  jest
    .spyOn(scheduler, 'scheduleNotificationAsync')
    .mockRejectedValue(new Error('Refused'));
  system.permission = 'granted';
  const [ana, ben] = await createHousehold('Ana', 'Ben');
  await openAs(ben);
  await ana.put('buzz', { title: 'Fix sink', assigneeId: ben.id });
  expect(await screen.findByText('Ana buzzed you: Fix sink')).toBeOnTheScreen();
});
