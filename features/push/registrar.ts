import type { AsyncStorageStatic } from "@react-native-async-storage/async-storage";

import type { CallInput } from "@/domain/calls";
import type { Push } from "@/lib/device/push";
import { takingTurns } from "@/lib/taking-turns";

/** The token that the server may hold. It outlives the account's data, until the server has let go. */
const HELD = "push.token";

type RegistrarTools = {
  push: Pick<Push, "register" | "clear">;
  storage: Pick<AsyncStorageStatic, "getItem" | "setItem" | "removeItem">;
  add: (device: CallInput<"registerPush">) => Promise<unknown>;
  remove: (token: string) => Promise<unknown>;
};

/** Makes the server push to this device for one account, or with null for none. A failure is safe to repeat. */
export function createRegistrar({
  push,
  storage,
  add,
  remove,
}: RegistrarTools) {
  let registered: string | undefined;
  const takeTurn = takingTurns();

  async function settle(uid: string | null) {
    const held = await storage.getItem(HELD);
    const device = uid ? await push.register() : null;
    const wanted = device ? `${uid} ${device.token}` : undefined;
    if (wanted && wanted === registered) return;

    registered = undefined;
    if (held && held !== device?.token) {
      await push.clear();
      await remove(held);
      await storage.removeItem(HELD);
    }
    if (device) {
      await storage.setItem(HELD, device.token);
      await add(device);
      registered = wanted;
    }
  }

  // In turn, so that a slow registration can't land after the sign-out that undoes it.
  return (uid: string | null) => takeTurn(() => settle(uid));
}
