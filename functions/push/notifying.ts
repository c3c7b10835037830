import { chunksOf } from "@/domain/chunks";
import type { PushMessage } from "@/domain/records/chat";
import type { PushSwitch } from "@/domain/records/users";

import { collection } from "../database";
import { log } from "../log";
import { findAll } from "../records";
import type { ServerServices } from "../services";
import { devicesOf, forgetTokens } from "./devices";
import type { Notification } from "./push-sender";

const NOTIFICATIONS_PER_POST = 100;

/** One for each device of those who have left this kind switched on, in its owner's language. */
export async function notificationsFor(
  kind: PushSwitch,
  userIds: string[],
  collapseId: string,
  wordIn: (language: string) => Promise<PushMessage>,
): Promise<Notification[]> {
  const devices = await devicesOf(userIds);
  const users = await findAll(
    collection("users"),
    devices.map(({ userId }) => userId),
  );
  const willing = users.filter((user) => user[kind] !== false);
  const worded = willing.map(async ({ id, language }) => {
    const words = await wordIn(language);
    return devices
      .filter(({ userId }) => userId === id)
      .map(({ token, platform }) => ({
        token,
        platform,
        collapseId,
        ...words,
      }));
  });
  return (await Promise.all(worded)).flat();
}

/** A failure is logged and left at that: the app shows the same news, and a late push is only noise. */
export async function notify(
  { pushSender }: ServerServices,
  notifications: Notification[],
) {
  const posts = chunksOf(notifications, NOTIFICATIONS_PER_POST).map((some) =>
    pushSender(some)
      .then(forgetTokens)
      .catch((error: unknown) => log.error("Could not push", { error })),
  );
  await Promise.all(posts);
}
