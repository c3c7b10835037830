import {
  getFirestore,
  type QueryDocumentSnapshot,
  Timestamp,
} from "firebase-admin/firestore";

import type { ServerServices } from "../services";
import { visitAll, walkRecords } from "./turns";

/** By collection, the field that ends a record. Firestore deletes these too, but promises no time for that. */
export const EXPIRING = Object.entries({
  allowances: "forgetAt",
  exportStarts: "forgetAt",
  invitations: "expiresAt",
  locks: "forgetAt",
  mailSends: "forgetAt",
  pushDevices: "forgetAt",
  receiptChecks: "forgetAt",
  sentInvitations: "forgetAt",
  signInCodes: "forgetAt",
  smsSends: "forgetAt",
  storageRefusals: "forgetAt",
  translationClaims: "forgetAt",
  videoStarts: "forgetAt",
});

/** False for a record that has been renewed or deleted since it was read. */
export const deleteIfUnchanged = <T>(seen: QueryDocumentSnapshot<T>) =>
  getFirestore().runTransaction(async (transaction) => {
    const { updateTime } = await transaction.get(seen.ref);
    if (!updateTime?.isEqual(seen.updateTime)) return false;
    transaction.delete(seen.ref);
    return true;
  });

export const sweepExpired = (services: ServerServices) =>
  visitAll(EXPIRING, ([name, field]) =>
    walkRecords(services, name, async (document) => {
      const end: unknown = document.get(field);
      if (end instanceof Timestamp && end.toMillis() <= services.now()) {
        await deleteIfUnchanged(document);
      }
    }),
  );
