import { Timestamp } from "firebase-admin/firestore";

import type { StorageWarning } from "@/domain/calls/storage";
import { inviteLives } from "@/domain/invite";
import { INVITE_AFTERLIFE } from "@/domain/limits";
import type { User } from "@/domain/records/users";
import { Refusal } from "@/domain/refusals";
import {
  freeBytesOf,
  isNearlyFull,
  photosThatFit,
  usageOf,
} from "@/domain/storage-room";

import { circleAccess } from "../access";
import { collection } from "../database";
import type { Caller, Handler } from "../handler";
import { findAll, findRecord, listRecords } from "../records";
import type { ServerServices } from "../services";
import { storageRefusals } from "./alerts";

/** The events that a user hosts and guests can still add to, each with the user who pays for that. */
export async function openEventsOf({ now }: ServerServices, hostId: string) {
  const recent = await listRecords(
    collection("events")
      .where("hostIds", "array-contains", hostId)
      .where("endsAt", ">", Timestamp.fromMillis(now() - INVITE_AFTERLIFE)),
  );
  const distance = ({ startsAt, endsAt }: (typeof recent)[number]) =>
    Math.max(0, startsAt - now(), now() - endsAt);
  const nearestFirst = recent
    .filter((event) => inviteLives(event, now()))
    .sort((one, other) => distance(one) - distance(other));
  const circles = await findAll(
    collection("circles"),
    nearestFirst.map(({ circleId }) => circleId),
  );
  return nearestFirst.flatMap((event) => {
    const circle = circles.find(({ id }) => id === event.circleId);
    return circle ? { event, ownerId: circle.ownerId } : [];
  });
}

const roomOf = (owner: User, caller: Caller, now: number) => ({
  ownerName: owner.id === caller.uid ? null : owner.displayName,
  photos: photosThatFit(usageOf(owner, now)),
});

const estimateRoom: Handler<"estimateRoom"> = async ({
  services,
  caller,
  input,
}) => {
  const ownerId = input.circleId
    ? (await circleAccess(caller, input.circleId)).circle.ownerId
    : caller.uid;
  const owner = await findRecord("users", ownerId);
  if (!owner) throw new Refusal("not-found");
  return roomOf(owner, caller, services.now());
};

/** Worked out on each request, so a warning ends by itself with a deletion or a larger plan. */
const readStorageWarnings: Handler<"readStorageWarnings"> = async ({
  services,
  caller,
}) => {
  const hosted = await openEventsOf(services, caller.uid);
  const owners = await findAll(
    collection("users"),
    hosted.map(({ ownerId }) => ownerId),
  );
  const now = services.now();
  const short = owners.filter((owner) => isNearlyFull(usageOf(owner, now)));
  const refusals = await findAll(
    storageRefusals(),
    short.map(({ id }) => id),
  );

  const warnings = hosted.flatMap(({ event, ownerId }): StorageWarning[] => {
    const owner = short.find(({ id }) => id === ownerId);
    if (!owner) return [];
    const wanted = refusals.find(({ id }) => id === ownerId)?.bytes ?? 1;
    const level =
      freeBytesOf(usageOf(owner, now)) < wanted ? "refusing" : "nearlyFull";
    const { id: eventId, title } = event;
    return [{ ...roomOf(owner, caller, now), eventId, title, ownerId, level }];
  });
  return { warnings };
};

export const storageHandlers = { estimateRoom, readStorageWarnings };
