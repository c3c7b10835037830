import { HOUR } from "@/domain/limits";

import { newProjectorLink } from "../../support/hosting";
import { newEvent, newGuest } from "../../support/people";
import type { Area } from "../area";
import { addScenes } from "../world";

const ofReviewed = ({ reviewedId }) => ({ eventId: reviewedId });

export const hosting: Area = {
  name: "hosting",
  async seed({ filled, host, guest, circleId, event, photoIds }) {
    if (!filled) return { reviewedId: event.eventId };
    await newProjectorLink(host, event);
    await guest.call("reportPhoto", {
      photoId: photoIds[2],
      reason: "unrelated",
    });
    const brunch = await newEvent(host, {
      circleId,
      title: "Brunch",
      kind: "other",
    });
    await host.call("setApproveFirst", { eventId: brunch.eventId, on: true });
    const neighbour = await newGuest(brunch, "Bartholomew from next door");
    await addScenes(
      neighbour,
      brunch.albumId,
      ["peaks", "town"],
      Date.now() - HOUR,
    );
    await host.call("removeGuest", {
      guestId: neighbour.guestId,
      withPhotos: false,
    });
    return { reviewedId: brunch.eventId };
  },
  rows: [
    {
      name: "guests",
      route: "/events/[eventId]/guests",
      steps: {
        remove: ({ press }) => press("hosting:guests.remove.action"),
        async "replace-link"({ close, press }) {
          await close();
          await press("hosting:replace.action");
        },
      },
    },
    {
      name: "removed-guest",
      route: "/events/[eventId]/guests",
      params: ofReviewed,
      states: ["filled"],
      steps: {
        menu: ({ press }) => press("hosting:guests.menu"),
        readmit: ({ press }) => press("hosting:guests.readmit.confirm"),
        async "delete-photos"({ close, press }) {
          await close();
          await press("hosting:guests.menu");
          await press("hosting:guests.deletePhotos.action");
        },
      },
    },
    {
      name: "approval",
      route: "/events/[eventId]",
      params: ofReviewed,
      states: ["filled"],
      steps: {
        off: ({ press }) => press("moderation:approveFirst.label", "switch"),
      },
    },
    { name: "co-hosts", route: "/events/[eventId]/co-hosts" },
    {
      name: "projector-link",
      route: "/events/[eventId]/projector",
      steps: {
        revoke: ({ press }) => press("hosting:projector.revoke.action"),
      },
    },
    {
      name: "review",
      route: "/events/[eventId]/review",
      params: ofReviewed,
      steps: { all: ({ press }) => press("moderation:review.all") },
    },
    {
      name: "reports",
      route: "/albums/[albumId]/reports",
      steps: { delete: ({ press }) => press("common:delete") },
    },
  ],
};
