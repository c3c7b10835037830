import { MAX_PHOTOS_PER_CALL } from "@/domain/limits";

import { collection } from "../database";
import { changedNow, stamping } from "../stamps";
import { inTurn } from "../storage/turns";
import { findPhotos } from "./photo-records";
import { tallyUploaders } from "./uploader-tally";

const rename = (photoIds: string[], uploaderName: string) =>
  stamping(async (transaction) => {
    const before = await findPhotos(photoIds, transaction);
    const after = before.map((photo) => ({ ...photo, uploaderName }));
    tallyUploaders(transaction, { before, after });
    for (const { id } of before) {
      const document = collection("photos").doc(id);
      transaction.update(document, {
        uploaderName,
        ...changedNow(transaction, document),
      });
    }
  });

/** Puts a person's new name on every photo of theirs. */
export async function renameUploader(uid: string, name: string) {
  let page = collection("photos")
    .where("uploaderId", "==", uid)
    .select("uploaderName")
    .limit(MAX_PHOTOS_PER_CALL);
  for (;;) {
    const { docs } = await page.get();
    const stale = docs
      .filter((photo) => photo.get("uploaderName") !== name)
      .map(({ id }) => id);
    if (stale.length > 0) await inTurn([uid], () => rename(stale, name));
    if (docs.length < MAX_PHOTOS_PER_CALL) return;
    page = page.startAfter(docs.at(-1));
  }
}
