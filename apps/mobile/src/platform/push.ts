import Constants, { ExecutionEnvironment } from 'expo-constants';
import * as Notifications from 'expo-notifications';
import { Linking, Platform } from 'react-native';

export type PushPermission = 'granted' | 'unasked' | 'refused' | 'unsupported';

/** The phone's side of push notifications. */
export interface DevicePush {
  permission(): Promise<PushPermission>;
  /** Shows the system's question, or its settings once it will no longer ask. */
  ask(): Promise<void>;
  /** Needs permission and a connection. */
  token(): Promise<string>;
  /** Stops pushes from reaching this device, and clears those on show. */
  forget(): Promise<void>;
  /** Reports the data of each tapped notification, the one that opened the app included. */
  watchTaps(onTap: (data: Record<string, unknown>) => void): () => void;
}

/** The Android channel that the server names in each push. */
const CHANNEL = 'alerts';

/** Expo gives tokens only to a build with a project id, and never to Expo Go on Android. */
function isSupported(): boolean {
  const extra = Constants.expoConfig?.extra as { eas?: { projectId?: string } } | undefined;
  const inExpoGo = Constants.executionEnvironment === ExecutionEnvironment.StoreClient;
  return extra?.eas?.projectId !== undefined && !(inExpoGo && Platform.OS === 'android');
}

async function permission(): Promise<PushPermission> {
  if (!isSupported()) return 'unsupported';
  // Android asks for permission, and shows a push, only once the app has a channel.
  if (Platform.OS === 'android') {
    await Notifications.setNotificationChannelAsync(CHANNEL, {
      name: 'Alerts',
      importance: Notifications.AndroidImportance.HIGH,
    });
  }
  const { granted, canAskAgain } = await Notifications.getPermissionsAsync();
  if (granted) return 'granted';
  return canAskAgain ? 'unasked' : 'refused';
}

// No notification handler is set, so a push stays silent while the app shows its own banner.
export const devicePush: DevicePush = {
  permission,

  async ask() {
    if ((await permission()) === 'refused') await Linking.openSettings();
    else await Notifications.requestPermissionsAsync();
  },

  token: async () => (await Notifications.getExpoPushTokenAsync()).data,

  async forget() {
    if (!isSupported()) return;
    await Notifications.dismissAllNotificationsAsync();
    await Notifications.unregisterForNotificationsAsync();
  },

  watchTaps(onTap) {
    function report(response: Notifications.NotificationResponse | null): void {
      if (response === null) return;
      Notifications.clearLastNotificationResponse();
      onTap(response.notification.request.content.data ?? {});
    }
    report(Notifications.getLastNotificationResponse());
    const subscription = Notifications.addNotificationResponseReceivedListener(report);
    return () => subscription.remove();
  },
};
