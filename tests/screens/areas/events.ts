import { newEvent, newUser } from "../../support/people";
import { pledge } from "../../support/pledges";
import type { Area } from "../area";

async function discard({ page, press }) {
  const form = page.url();
  await press("common:discard.confirm");
  await page.waitForURL(({ href }) => href !== form);
}

export const events: Area = {
  name: "events",
  async seed({ filled, language, host, member, guest, event, eventId }) {
    if (!filled) return;
    await host.call("setUpContributions", {
      eventId,
      goalCents: 1_250_000,
      note: "There is a box for envelopes by the cake.",
    });
    await pledge(member, event, 15_000);
    const made = await pledge(guest, event, 420_050, {
      message: "For the honeymoon, with love from all of us in Ibadan!",
    });
    await host.call("setPledgeReceived", { ...made, received: true });
    const planner = await newUser({ language });
    return { planner, unfundedId: (await newEvent(planner)).eventId };
  },
  rows: [
    {
      name: "event",
      route: "/events/[eventId]",
      steps: {
        menu: ({ press }) => press("events:page.menu"),
        async invite({ close, press }) {
          await close();
          await press("events:page.invite");
        },
      },
    },
    {
      name: "event-as-member",
      route: "/events/[eventId]",
      as: "member",
      states: ["filled"],
    },
    {
      name: "edit-event",
      route: "/events/[eventId]/edit",
      steps: {
        stages: ({ press }) => press("events:stages.label"),
        stage: ({ press }) => press("events:stages.editNamed"),
        async "discard-stage"({ type, press }) {
          await type("events:stages.place", "The orangery");
          await press("common:close");
        },
        async discard({ page, press }) {
          await press("common:discard.keep");
          await press("events:stages.save");
          await page.getByRole("dialog").waitFor({ state: "detached" });
          await press("common:back");
        },
      },
      leave: discard,
    },
    { name: "delete-event", route: "/events/[eventId]/delete" },
    {
      name: "contributions",
      route: "/events/[eventId]/contributions",
      steps: { dismiss: ({ press }) => press("pledges:dismiss.spoken") },
    },
    {
      name: "contributions-as-member",
      route: "/events/[eventId]/contributions",
      as: "member",
      states: ["filled"],
      steps: {
        cancel: ({ press }) => press("pledges:cancel.spoken"),
        async "discard-pledge"({ close, press, type }) {
          await close();
          await press("pledges:form.open");
          await type("pledges:form.amount", "250");
          await press("common:close");
        },
      },
    },
    {
      name: "contribution-settings",
      route: "/events/[eventId]/contributions/settings",
      steps: {
        async discard({ press, type }) {
          await type("contributions:settings.goal", "9000");
          await press("common:back");
        },
      },
      leave: discard,
    },
    {
      name: "currency",
      route: "/events/[eventId]/contributions/settings",
      params: ({ unfundedId }) => ({ eventId: unfundedId }),
      as: "planner",
      states: ["filled"],
      arrive: ({ press }) => press("contributions:settings.currency"),
    },
    {
      name: "new-event",
      route: "/events/new",
      states: ["filled", "offline"],
      steps: {
        async dates({ type, press }) {
          await type("events:title.field", "Grandma Wilhelmina’s 80th");
          await press("common:next");
        },
        zone: ({ press }) => press("events:dates.zone"),
        async stages({ close, press, page }) {
          await close();
          await press("events:dates.nextMonth");
          await page.getByRole("checkbox").nth(15).click();
          await press("common:next");
        },
        stage: ({ press }) => press("events:stages.add"),
        async cover({ close, press }) {
          await close();
          await press("events:create.skip");
        },
        contributions: ({ press }) => press("events:create.skip"),
        circle: ({ press }) => press("common:next"),
        discard: ({ press }) => press("common:close"),
      },
      leave: discard,
    },
  ],
};
