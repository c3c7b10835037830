import { FieldValue, type Transaction } from "firebase-admin/firestore";

import { Refusal } from "@/domain/refusals";

import { circleAccess } from "../access";
import { checkRoomForAlbums, writeSharedAlbum } from "../albums/creation";
import { collection } from "../database";
import { exclusively } from "../exclusively";
import type { CallRequest, Handler } from "../handler";
import { queueJob } from "../jobs/queue";
import { showInAlbum } from "../photos/copies";
import { memberAlbumAccess, photosWithRights } from "../photos/rights";
import { derivedId, findAll, findById } from "../records";

type Request = CallRequest<"mapSourceAlbums">;
type Choice = Request["input"]["choices"][number];

const growingCircles = (choices: Choice[]) =>
  choices.flatMap(({ target }) =>
    target.kind === "new" ? target.circleId : [],
  );

const newAlbumId = ({ input }: Request, { id }: Choice) =>
  derivedId("album", id, input.requestId);

/** Resolves to the Circle of each existing album that is chosen. */
async function checkTargets(
  transaction: Transaction,
  { services, caller }: Request,
  choices: Choice[],
) {
  const circleIds = growingCircles(choices);
  for (const circleId of new Set(circleIds)) {
    await circleAccess(caller, circleId, transaction);
    const more = circleIds.filter((id) => id === circleId).length;
    await checkRoomForAlbums(circleId, more);
  }
  const circleOf = new Map<string, string>();
  for (const { target } of choices) {
    if (target.kind !== "existing" || circleOf.has(target.albumId)) continue;
    const { circle } = await memberAlbumAccess(
      services,
      caller,
      target.albumId,
      transaction,
    );
    circleOf.set(target.albumId, circle.id);
  }
  return circleOf;
}

async function recordChoices(transaction: Transaction, request: Request) {
  const { services, caller, input } = request;
  const { requestId } = input;
  const records = collection("sourceAlbums");
  const ids = input.choices.map(({ id }) => id);
  const known = await findById(records, ids, transaction);
  if (ids.some((id) => known.get(id)?.userId !== caller.uid)) {
    throw new Refusal("not-found");
  }
  const choices = input.choices.filter(
    ({ id }) => known.get(id)?.requestId !== requestId,
  );
  const circleOf = await checkTargets(transaction, request, choices);
  const made = await findAll(
    collection("albums"),
    choices.map((choice) => newAlbumId(request, choice)),
    transaction,
  );

  function placeFor(choice: Choice) {
    const { id, target } = choice;
    if (target.kind === "private") return null;
    if (target.kind === "existing") {
      const { albumId } = target;
      return { circleId: circleOf.get(albumId), albumId };
    }
    const { circleId, title } = target;
    const albumId = newAlbumId(request, choice);
    if (!made.some((album) => album.id === albumId)) {
      writeSharedAlbum(transaction, {
        id: albumId,
        circleId,
        ownerId: caller.uid,
        title,
        sourceAlbumId: id,
        createdAt: services.now(),
      });
    }
    return { circleId, albumId };
  }

  const sourceAlbumIds: string[] = [];
  for (const choice of choices) {
    const target = placeFor(choice);
    if (target) sourceAlbumIds.push(choice.id);
    transaction.update(records.doc(choice.id), {
      ...(target ? { mapping: "copying", target } : { mapping: "private" }),
      requestId,
      mappedAt: FieldValue.serverTimestamp(),
    });
  }
  if (sourceAlbumIds.length === 0) return;
  queueJob(transaction, {
    kind: "fillAlbums",
    requestId,
    sourceAlbumIds,
    after: null,
  });
}

export const mapSourceAlbums: Handler<"mapSourceAlbums"> = async (request) => {
  const circleIds = new Set(growingCircles(request.input.choices));
  await exclusively([request.caller.uid, ...circleIds], (transaction) =>
    recordChoices(transaction, request),
  );
  return {};
};

export const addFromLibrary: Handler<"addFromLibrary"> = async ({
  services,
  caller,
  input: { albumId, photoIds },
}) => {
  const [found] = await Promise.all([
    photosWithRights(services, caller, photoIds),
    memberAlbumAccess(services, caller, albumId),
  ]);
  const own = found.flatMap(({ photo, access }) =>
    access?.album.kind === "library" ? photo.id : [],
  );
  if (own.length < new Set(photoIds).size) throw new Refusal("not-found");
  const copies = await showInAlbum(services, caller, albumId, own, {
    follows: false,
    revive: true,
  });
  return { added: copies.filter(({ isNew }) => isNew).length };
};
