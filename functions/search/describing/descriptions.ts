import { FieldValue } from "firebase-admin/firestore";

import { chunksOf } from "@/domain/chunks";

import { VALUES_PER_QUERY } from "../../database";
import { files } from "../../files/stored-file";
import { countRecords, findAll } from "../../records";
import { describingRuns, wake } from "./runs";
import { changeFiles, unwantedBy, wantedBy } from "./wanted";

const FILES_PER_PAGE = 400;

/**
 * The descriptions that these files have, by file id. The others are asked for on the scope's
 * behalf, so give only files that a subscriber can see.
 */
export async function descriptionsOf(
  scopeId: string,
  fileIds: string[],
  now: number,
) {
  const found = await findAll(files(), fileIds);
  const lacking = found.filter(({ description }) => description === undefined);
  if (lacking.length > 0) {
    const unasked = lacking.filter(
      (file) => !file.describeFor?.includes(scopeId),
    );
    const asked = { describeFor: FieldValue.arrayUnion(scopeId) };
    await changeFiles(
      unasked.filter(({ describeAt }) => describeAt),
      asked,
    );
    await changeFiles(
      unasked.filter(({ describeAt }) => !describeAt),
      { ...asked, describeAt: now, describeFailures: 0 },
    );
    await wake(scopeId, now);
  }
  return new Map(
    found.flatMap(({ id, description }) =>
      description === undefined ? [] : [[id, description] as const],
    ),
  );
}

/** Leaves out pictures that have failed, so that one of them never holds progress short of its end. */
export async function countUndescribed(scopeIds: string[]) {
  const counts = await Promise.all(
    chunksOf(scopeIds, VALUES_PER_QUERY).map((some) =>
      countRecords(
        files()
          .where("describeFor", "array-contains-any", some)
          .where("describeFailures", "==", 0),
      ),
    ),
  );
  return counts.reduce((sum, count) => sum + count, 0);
}

/** For a scope that is deleted, or has no subscriber left. */
export async function stopDescribing(scopeId: string) {
  const page = wantedBy(scopeId).select().limit(FILES_PER_PAGE);
  for (;;) {
    await describingRuns().doc(scopeId).delete();
    const { docs } = await page.get();
    if (docs.length === 0) return;
    await changeFiles(docs, unwantedBy(scopeId));
  }
}
