import type { Transaction } from "firebase-admin/firestore";

import type { Photo } from "@/domain/records/photos";

import { collection } from "../database";
import { findAll } from "../records";
import { changedNow } from "../stamps";

/** Whether it has viewing copies, as waiting and hidden photos have too. */
export const hasArrived = ({ status }: Photo) =>
  status === "ready" || status === "waiting" || status === "hidden";

export function announceRemoval(
  transaction: Transaction,
  { id, albumId, circleId, uploaderId }: Photo,
  { deleted }: { deleted: boolean },
) {
  const removal = collection("photoRemovals").doc(id);
  transaction.set(removal, {
    id,
    albumId,
    scopeId: circleId ?? uploaderId,
    deleted,
    ...changedNow(transaction, removal),
  });
}

export const findPhotos = (photoIds: string[], transaction?: Transaction) =>
  findAll(collection("photos"), photoIds, transaction);
