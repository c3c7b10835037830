import { Filter, getFirestore } from "firebase-admin/firestore";

import { chunksOf } from "@/domain/chunks";
import { withoutFiles } from "@/domain/moments/forgetting";

import { collection, VALUES_PER_QUERY } from "../database";
import { findAll } from "../records";

/** Each file makes three alternatives: it anchors a Moment, was removed from it, or was put back. */
const FILES_PER_QUERY = VALUES_PER_QUERY / 3;

const momentsNaming = (fileIds: string[]) =>
  collection("moments")
    .where(
      Filter.or(
        Filter.where("photoIds", "array-contains-any", fileIds),
        ...fileIds.flatMap((id) =>
          [true, false].map((is) => Filter.where(`removed.${id}`, "==", is)),
        ),
      ),
    )
    .select()
    .get();

/** Takes deleted files out of everyone's private Moments. It can run twice. */
export async function forgetInMoments(fileIds: string[]) {
  const found = await Promise.all(
    chunksOf(fileIds, FILES_PER_QUERY).map(momentsNaming),
  );
  const ids = found.flatMap(({ docs }) => docs.map(({ id }) => id));
  if (ids.length === 0) return;
  const moments = collection("moments");
  const gone = new Set(fileIds);
  await getFirestore().runTransaction(async (transaction) => {
    for (const record of await findAll(moments, ids, transaction)) {
      const rest = withoutFiles(record, gone);
      if (rest) transaction.set(moments.doc(record.id), rest);
      else transaction.delete(moments.doc(record.id));
    }
  });
}
