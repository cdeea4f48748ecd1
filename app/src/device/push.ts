import { parseSubject } from '@pots/contract';
import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';
import type { Push } from './device.ts';

// The server and app.json name it too.
const CHANNEL = 'account';

// For a push that comes while the app is in front. Android shows no banner for a silent one.
Notifications.setNotificationHandler({
  handleNotification: async () => ({
    shouldShowBanner: true,
    shouldShowList: true,
    shouldPlaySound: Platform.OS === 'android',
    shouldSetBadge: false,
  }),
});

export const push: Push = {
  async askPermission() {
    // Android 13 asks for permission only once a channel exists.
    await Notifications.setNotificationChannelAsync(CHANNEL, {
      name: 'Pots',
      importance: Notifications.AndroidImportance.HIGH,
    });

    return (await Notifications.requestPermissionsAsync()).granted;
  },

  isAllowed: async () => (await Notifications.getPermissionsAsync()).granted,

  async readToken() {
    const token = await Notifications.getDevicePushTokenAsync();

    return { token: String(token.data), platform: Platform.OS === 'ios' ? 'ios' : 'android' };
  },

  onToken(listener) {
    const subscription = Notifications.addPushTokenListener(({ data }) => listener(String(data)));
    return () => subscription.remove();
  },

  voidToken: () => Notifications.unregisterForNotificationsAsync(),

  onTap(listener) {
    function take({ notification }: Notifications.NotificationResponse): void {
      Notifications.clearLastNotificationResponse();
      listener(parseSubject(notification.request.content.data?.opens));
    }

    const first = Notifications.getLastNotificationResponse();
    if (first) take(first);

    const subscription = Notifications.addNotificationResponseReceivedListener(take);
    return () => subscription.remove();
  },

  dismissAll: () => Notifications.dismissAllNotificationsAsync(),
};
