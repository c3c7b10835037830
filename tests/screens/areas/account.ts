import { block } from "../../support/chat";
import type { Area } from "../area";

export const account: Area = {
  name: "account",
  async seed({ filled, host }) {
    const displayName = "Bartholomew Higginbotham-Smythe";
    if (filled) await block(host, { uid: "stranger", displayName });
  },
  rows: [
    {
      name: "profile",
      route: "/profile",
      steps: { photo: ({ press }) => press("profile:avatar.add") },
    },
    {
      name: "settings",
      route: "/settings",
      steps: {
        language: ({ press }) => press("common:language"),
        async credits({ close, press }) {
          await close();
          await press("legal:credits.title");
        },
        async "sign-out"({ close, press }) {
          await close();
          await press("profile:signOut.action");
        },
      },
    },
    { name: "add-address", route: "/settings/address" },
    { name: "blocked", route: "/settings/blocked" },
    { name: "terms", route: "/terms", states: ["filled"] },
    { name: "privacy", route: "/privacy", states: ["filled"] },
    {
      name: "delete-account",
      route: "/delete-account",
      steps: {
        heir: ({ press }) => press("deleteAccount:circles.handOverNamed"),
      },
    },
  ],
};
