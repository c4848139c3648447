// The phone's own notifications. They are local: no token is asked for, and no vendor is called.
import * as Notifications from "expo-notifications";
import { Platform } from "react-native";

import { type Alert, type Permission, targetSchema } from "./alert";
import { tapAlert } from "./taps";

const CHANNEL = "messages";

/** Android shows nothing, not even its question, without a channel. */
async function openChannel(): Promise<void> {
  if (Platform.OS !== "android") return;
  await Notifications.setNotificationChannelAsync(CHANNEL, {
    name: "Messages and mentions",
    importance: Notifications.AndroidImportance.HIGH,
  });
}

function permissionOf({
  granted,
  canAskAgain,
}: Notifications.NotificationPermissionsStatus): Permission {
  if (granted) return "granted";
  return canAskAgain ? "unasked" : "blocked";
}

export async function readPermission(): Promise<Permission> {
  return permissionOf(await Notifications.getPermissionsAsync());
}

export async function requestPermission(): Promise<Permission> {
  await openChannel();
  return permissionOf(await Notifications.requestPermissionsAsync());
}

export async function showAlert({ key, title, text, target }: Alert): Promise<void> {
  await openChannel();
  await Notifications.scheduleNotificationAsync({
    identifier: key,
    content: { title, body: text, data: target, sound: true },
    trigger: { channelId: CHANNEL },
  });
}

export function dismissAlert(key: string): Promise<void> {
  return Notifications.dismissNotificationAsync(key);
}

export function dismissAllAlerts(): Promise<void> {
  return Notifications.dismissAllNotificationsAsync();
}

function follow(response: Notifications.NotificationResponse | null): void {
  const { data: target } = targetSchema.safeParse(response?.notification.request.content.data);
  if (!target) return;
  Notifications.clearLastNotificationResponse();
  tapAlert(target);
}
Notifications.addNotificationResponseReceivedListener(follow);
// The tap that started the app.
follow(Notifications.getLastNotificationResponse());
