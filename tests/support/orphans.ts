import { FOLDERS } from "@/functions/sweep/object-kinds";
import { orphansAmong } from "@/functions/sweep/orphans";
import { pagesOf } from "@/functions/sweep/turns";

/** The keys that no record needs, however young. It reads the whole store, and changes nothing. */
export async function listOrphans({ mediaStore }) {
  const keys = [];
  for (const folder of FOLDERS) {
    for await (const page of pagesOf(mediaStore.list(`${folder}/`))) {
      for (const { key } of await orphansAmong(folder, page)) keys.push(key);
    }
  }
  return keys;
}
