import { collection } from "../database";
import type { Handler } from "../handler";
import { restampIfLate, stamping } from "../stamps";
import { inTurn } from "../storage/turns";
import { findPhotos } from "./photo-records";
import { tallyUploaders } from "./uploader-tally";

export const noteCaption: Handler<"noteCaption"> = ({ caller, input }) =>
  inTurn([caller.uid], async () => {
    const found = await findPhotos([input.photoId]);
    if (found[0]?.uploaderId !== caller.uid) return {};
    // The device wrote the caption itself, and can't tell when that landed.
    await restampIfLate([collection("photos").doc(input.photoId)]);
    await stamping(async (transaction) => {
      const own = await findPhotos([input.photoId], transaction);
      tallyUploaders(transaction, { before: own, after: own });
    });
    return {};
  });
