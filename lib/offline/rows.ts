import type { AsyncStorageStatic } from "@react-native-async-storage/async-storage";

import { takingTurns } from "../taking-turns";

export type RowStorage = Pick<
  AsyncStorageStatic,
  "getAllKeys" | "multiGet" | "multiSet" | "multiRemove"
>;

export type Row = [name: string, json: string];

// JSON holds neither a raw tab nor a raw line break.
export const joinRows = (rows: Row[]) =>
  rows.map((row) => row.join("\t")).join("\n");

export const splitRows = (text: string) =>
  text ? text.split("\n").map((line) => line.split("\t") as Row) : [];

/**
 * Gives the persister, which writes one value, a row for each query. No row needs another, so a
 * kill between two writes leaves every query whole.
 */
export function inRows(storage: RowStorage) {
  let written = new Map<string, string | null>();
  let erased = false;

  const namesUnder = async (prefix: string) =>
    (await storage.getAllKeys()).filter((name) => name.startsWith(prefix));

  async function write(prefix: string, text: string) {
    const rows = new Map(
      splitRows(text).map(([name, json]) => [prefix + name, json]),
    );
    const stored = new Set(await namesUnder(prefix));
    const dropped = [...stored].filter((name) => !rows.has(name));
    const growth = ([name, json]: Row) =>
      json.length - (written.get(name)?.length ?? 0);
    const changed = [...rows]
      .filter(([name, json]) => !stored.has(name) || written.get(name) !== json)
      .sort((a, b) => growth(a) - growth(b));
    // Whatever makes room goes first, so the total is never passed on the way.
    if (dropped.length > 0) await storage.multiRemove(dropped);
    for (const [name] of changed) written.delete(name);
    if (changed.length > 0) await storage.multiSet(changed);
    written = rows;
  }

  const takeTurn = takingTurns();
  const inTurn = (prefix: string, text: string) =>
    takeTurn(() => write(prefix, text));

  return {
    async getItem(prefix: string) {
      written = new Map(await storage.multiGet(await namesUnder(prefix)));
      return joinRows(
        [...written].map(([name, json]) => [
          name.slice(prefix.length),
          json ?? "",
        ]),
      );
    },
    async setItem(prefix: string, text: string) {
      // A save that was due can come after a sign-out.
      if (!erased) await inTurn(prefix, text);
    },
    removeItem(prefix: string) {
      erased = true;
      return inTurn(prefix, "");
    },
  };
}
