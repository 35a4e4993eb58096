import { PermissionsAndroid, Platform } from 'react-native';

/** From Android 13, even a foreground service's notification is hidden until the driver allows it. */
export const notificationsNeedPermission = (): boolean => Platform.OS === 'android' && Platform.Version >= 33;

/** Shows Android's prompt, unless they are allowed already. */
export const askForNotifications = (): Promise<string> =>
  PermissionsAndroid.request(PermissionsAndroid.PERMISSIONS.POST_NOTIFICATIONS);
