// The names of a scope's albums and stages are kept apart from its photos' cards, in one part, so
// that a new name or schedule holds at once and rewrites no card.
import type { Transaction } from "firebase-admin/firestore";

import type { Scope } from "@/domain/calls/timeline";
import { chunksOf } from "@/domain/chunks";
import type { Album } from "@/domain/records/photos";

import { collection, VALUES_PER_QUERY } from "../database";
import { findById, listRecords } from "../records";
import type { Label } from "./matching";
import { packList, unpackMap } from "./parts";
import { holds } from "./scopes";
import { idWithin, partRecord, searchParts, withIndex } from "./stored-index";
import { indexWordsOf } from "./words";

const LABELS = "labels";

type Labels = Map<string, Label | null>;

const labelsPart = (scopeId: string) =>
  searchParts().doc(idWithin(scopeId, LABELS));

/** Belongs in every transaction that changes an album's title or its event's stages. */
export function outdateLabels(
  transaction: Transaction,
  { id, circleId, ownerId }: Pick<Album, "id" | "circleId" | "ownerId">,
) {
  transaction.delete(labelsPart(id));
  transaction.delete(labelsPart(circleId ?? ownerId));
}

async function makeLabels(scope: Scope, albumIds: string[]) {
  const albums = await findById(collection("albums"), albumIds);
  const eventIds = [...albums.values()].flatMap(({ eventId }) => eventId ?? []);
  const [events, ...stages] = await Promise.all([
    findById(collection("events"), eventIds),
    ...chunksOf(eventIds, VALUES_PER_QUERY).map((ids) =>
      listRecords(collection("stages").where("eventId", "in", ids)),
    ),
  ]);

  function labelOf({ title, eventId }: Album): Label {
    const isWedding = events.get(eventId ?? "")?.kind === "wedding";
    return {
      words: indexWordsOf(isWedding ? `${title} wedding` : title),
      stages: stages
        .flat()
        .filter((stage) => stage.eventId === eventId)
        .map(({ name, placeName, startsAt, endsAt }) => {
          const place = scope.kind === "visit" ? null : placeName;
          return {
            words: indexWordsOf(`${name} ${place ?? ""}`),
            startsAt,
            endsAt,
          };
        }),
    };
  }
  return albumIds.map((id) => {
    const album = albums.get(id);
    return [id, holds(scope, album) ? labelOf(album) : null] as const;
  });
}

export async function readLabels(scopeId: string, transaction?: Transaction) {
  const part = labelsPart(scopeId);
  const found = await (transaction?.get(part) ?? part.get());
  return unpackMap<Label | null>(found.data()?.data);
}

/** The labels of these albums. Those that are not among the `kept` ones are made, and kept from now on. */
export async function completeLabels(
  scope: Scope,
  kept: Labels,
  albumIds: string[],
) {
  async function completed(labels: Labels): Promise<Labels> {
    const missing = albumIds.filter((id) => !labels.has(id));
    return new Map([...labels, ...(await makeLabels(scope, missing))]);
  }
  if (albumIds.every((id) => kept.has(id))) return kept;

  const stored = await withIndex(scope.id, async (transaction) => {
    // Reading the part holds back a rename, which would otherwise be overwritten with the old name.
    const labels = await completed(await readLabels(scope.id, transaction));
    const record = partRecord(scope.id, LABELS, packList(labels));
    transaction.set(labelsPart(scope.id), record);
    return labels;
  });
  return stored ?? completed(kept);
}

export const dropLabels = (scopeId: string) => labelsPart(scopeId).delete();
