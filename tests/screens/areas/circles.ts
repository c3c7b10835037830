import { invite, newCircle, newPhone, newUser } from "../../support/people";
import type { Area } from "../area";

export const circles: Area = {
  name: "circles",
  async seed({ filled, language, host, member, circleId }) {
    if (!filled) return;
    const theirs = await newCircle(member, "The Featherstonehaughs of Hexham");
    await invite(member, theirs, host.phone);
    await invite(host, circleId, newPhone());
    return { nameless: await newUser({ displayName: null, language }) };
  },
  rows: [
    { name: "not-found", route: "/+not-found", states: ["filled"] },
    {
      name: "home",
      route: "/home",
      as: "newcomer",
      steps: {
        decline: ({ press }) => press("circles:invitation.declineNamed"),
        async menu({ close, press }) {
          await close();
          await press("home:new.menu");
        },
        "new-circle": ({ press }) => press("home:new.circle"),
      },
    },
    {
      name: "circle",
      route: "/circles/[circleId]",
      steps: {
        menu: ({ press }) => press("circles:menu"),
        rename: ({ press }) => press("circles:rename"),
        async "new-album"({ close, press }) {
          await close();
          await press("albums:new");
        },
        async invite({ close, press }) {
          await close();
          await press("circles:invite.tile");
        },
      },
    },
    {
      name: "members",
      route: "/circles/[circleId]/members",
      steps: {
        remove: ({ press }) => press("circles:remove.action"),
        async withdraw({ close, press }) {
          await close();
          await press("circles:invite.cancel");
        },
      },
    },
    { name: "delete-circle", route: "/circles/[circleId]/delete" },
    {
      name: "circle-as-member",
      route: "/circles/[circleId]",
      as: "member",
      states: ["filled"],
      steps: {
        async leave({ press }) {
          await press("circles:menu");
          await press("circles:leave.action");
        },
      },
    },
    {
      name: "first-name",
      route: "/",
      as: "nameless",
      states: ["filled"],
      arrive: ({ press }) => press("home:new.circle"),
    },
  ],
};
