import * as Notifications from 'expo-notifications';
import type { Reminders } from './reminders.types';

const CHANNEL = 'follow-ups';

/** Android asks for permission only once the app has a channel. On iOS this does nothing. */
const openChannel = () =>
  Notifications.setNotificationChannelAsync(CHANNEL, {
    name: 'Follow-ups',
    importance: Notifications.AndroidImportance.DEFAULT,
  });

/** Undefined on the web, where a closed page can remind nobody. */
export const reminders: Reminders | undefined = {
  isAllowed: async () => (await Notifications.getPermissionsAsync()).granted,
  async ask() {
    await openChannel();
    await Notifications.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } });
  },
  async replace(wanted) {
    for (const { identifier } of await Notifications.getAllScheduledNotificationsAsync())
      if (!wanted.some(({ id }) => id === identifier))
        await Notifications.cancelScheduledNotificationAsync(identifier);
    if (wanted.length > 0) await openChannel();
    // One with the same identifier is replaced, so being suspended halfway loses none.
    for (const { id, title, body, at } of wanted)
      await Notifications.scheduleNotificationAsync({
        identifier: id,
        content: { title, body },
        trigger: { type: Notifications.SchedulableTriggerInputTypes.DATE, date: at, channelId: CHANNEL },
      });
  },
  async clear() {
    await Notifications.cancelAllScheduledNotificationsAsync();
    await Notifications.dismissAllNotificationsAsync();
  },
  onOpen: (listener) =>
    Notifications.addNotificationResponseReceivedListener(({ notification }) =>
      listener(notification.request.identifier),
    ),
};
