import { act, fireEvent } from "@testing-library/react-native";
import { screen } from "expo-router/testing-library";
import {
  DeviceEventEmitter,
  Modal,
  Platform,
  ScrollView,
  StyleSheet,
  View,
} from "react-native";

import { formatZone } from "@/features/events/event-dates";
import { packEmbedding } from "@/features/people/face";
import { openPeopleBook } from "@/features/people/people-book";
import { noteSentCode } from "@/features/sign-in/progress";
import { openBlobs } from "@/lib/offline/blobs";
import arabic from "@/locales/ar.json";
import polish from "@/locales/pl.json";

import { routes } from "../support/routes";
import { openApp, setTextScale, settle, words } from "./support/app";
import { HOME_BAR, keyboard } from "./support/keyboard";
import { native } from "./support/phone";
import { NOW, records, TOKEN } from "./support/world";

/** Words that a route shows only once its real content is there. */
const SHOWS = {
  "/": "The Silvas",
  "/+not-found": "Go to Home",
  "/albums/[albumId]": "Photo by Ana Silva",
  "/albums/[albumId]/delete": "7 photos",
  "/albums/[albumId]/originals": "19.1 MB",
  "/albums/[albumId]/reports": "Gus Berg",
  "/chats": "See you there",
  "/chats/[conversationId]": "Brunch",
  "/chats/new": "Mia Novak",
  "/circles/[circleId]": "The coast",
  "/circles/[circleId]/delete": "7 photos",
  "/circles/[circleId]/members": "Ben Okafor",
  "/code": "ana@kinfetti.example",
  "/connected": "Camera roll",
  "/delete-account": "9 photos",
  "/events/[eventId]": "The vows",
  "/events/[eventId]/co-hosts": "Ben Okafor",
  "/events/[eventId]/contributions": "€50",
  "/events/[eventId]/contributions/settings": "Cash is fine",
  "/events/[eventId]/delete": "7 photos",
  "/events/[eventId]/edit": "The vows",
  "/events/[eventId]/guests": "Gus Berg",
  "/events/[eventId]/projector": TOKEN,
  "/events/[eventId]/review": "Gus Berg",
  "/events/new": "Wedding",
  "/frame": "Summer",
  "/home": "The Choir",
  "/i/[token]": "The vows",
  "/import": "Camera roll",
  "/import/[importId]": "Import finished",
  "/import/[importId]/albums": "Trips",
  "/library": "Photo by Ana Silva",
  "/library/[albumId]": "Trips",
  "/moments": "The vows",
  "/moments/[momentKey]": "Photo by Ana Silva",
  "/people": "Grandma",
  "/people/[personId]": "Grandma",
  "/photos/mine": "Photo by Ana Silva",
  "/plans": "1.86 GB",
  "/privacy": "What we keep",
  "/profile": "+1 202 555 0101",
  "/search": "Lisbon",
  "/settings": "+1 202 555 0101",
  "/settings/address": "Email address",
  "/settings/blocked": "Rex Moss",
  "/shared/[sharedMomentId]": "Photo by Ana Silva",
  "/sign-in": "Phone number",
  "/terms": "Your account",
  "/translate": "Español",
  "/videos": "Our day",
  "/videos/[videoId]": "Save video",
  "/videos/new": "Summer",
  "/wall/[eventId]": "Photo by Ana Silva",
};

/** Where Back leads from a route that was opened by a link. The others are where the app begins. */
const BACK_TO = {
  "/home": [
    "/+not-found",
    "/circles/[circleId]",
    "/connected",
    "/events/[eventId]",
    "/events/new",
    "/frame",
    "/i/[token]",
    "/import",
    "/import/[importId]",
    "/search",
  ],
  "/moments": ["/moments/[momentKey]", "/people"],
  "/chats": ["/chats/[conversationId]", "/chats/new", "/translate"],
  "/profile": ["/library", "/photos/mine", "/plans", "/settings", "/videos"],
  "/albums/party": [
    "/albums/[albumId]/delete",
    "/albums/[albumId]/originals",
    "/albums/[albumId]/reports",
    "/videos/[videoId]",
  ],
  "/circles/family": [
    "/circles/[circleId]/delete",
    "/circles/[circleId]/members",
    "/shared/[sharedMomentId]",
  ],
  "/events/wedding": [
    "/albums/[albumId]",
    "/events/[eventId]/co-hosts",
    "/events/[eventId]/contributions",
    "/events/[eventId]/delete",
    "/events/[eventId]/edit",
    "/events/[eventId]/guests",
    "/events/[eventId]/projector",
    "/events/[eventId]/review",
    "/wall/[eventId]",
  ],
  "/events/wedding/contributions": ["/events/[eventId]/contributions/settings"],
  "/import/roll": ["/import/[importId]/albums"],
  "/library": ["/library/[albumId]"],
  "/people": ["/people/[personId]"],
  "/settings": [
    "/delete-account",
    "/privacy",
    "/settings/address",
    "/settings/blocked",
    "/terms",
  ],
  "/sign-in": ["/code"],
  "/videos": ["/videos/new"],
};
const BEGINNINGS = ["/", "/chats", "/home", "/moments", "/profile", "/sign-in"];

const IDS = {
  albumId: "party",
  circleId: "family",
  conversationId: "circle_family",
  eventId: "wedding",
  importId: "roll",
  momentKey: "party-0",
  personId: "grandma",
  sharedMomentId: "coast",
  token: TOKEN,
  videoId: "film",
};

/** The other photos are left unread, so that the face reader's web view is there too. */
async function openWithPeople(link) {
  const book = openPeopleBook(openBlobs("ana"), () => IDS.personId);
  await book.turnOn();
  for (const photo of records.photos.slice(0, 3)) {
    await book.record(photo, [
      {
        spot: { x: 0.5, y: 0.4, side: 0.3 },
        clarity: 1,
        crop: "data:image/jpeg;base64,",
        embedding: packEmbedding(new Float32Array(1024).fill(1)),
      },
    ]);
  }
  await book.name(IDS.personId, "Grandma");
  await openApp(link);
}

const OPENERS = {
  "/sign-in": (link) => openApp(link, null),
  "/code"(link) {
    const recipient = { channel: "email", address: "ana@kinfetti.example" };
    noteSentCode({ recipient, resendAt: NOW });
    return openApp(link, null);
  },
  "/library/[albumId]": () => openApp("/library/trips"),
  "/people": openWithPeople,
  "/people/[personId]": openWithPeople,
};

async function tap(name) {
  fireEvent.press(
    screen.queryAllByLabelText(name)[0] ?? screen.getByText(name),
  );
  await settle();
}

/** By the system's Back on Android, and by the screen's own button on iOS. */
async function goBack() {
  if (Platform.OS === "ios") return tap(/^(Back|Close|Go to Home)$/);
  await act(async () => DeviceEventEmitter.emit("hardwareBackPress"));
  await settle();
}

test("each route is listed here", () => {
  expect(Object.keys(SHOWS).sort()).toEqual(routes);
  expect([...Object.values(BACK_TO).flat(), ...BEGINNINGS].sort()).toEqual(
    routes,
  );
});

test.each(routes)(
  "%s shows its content, also with text twice the size, and has a way back",
  async (route) => {
    const open = OPENERS[route] ?? openApp;
    await open(route.replace(/\[(\w+)]/, (_, name) => IDS[name]));
    expect(words()).toContain(SHOWS[route]);
    await act(async () => setTextScale(2));
    expect(words()).toContain(SHOWS[route]);

    if (BEGINNINGS.includes(route)) return;
    await goBack();
    expect(BACK_TO).toHaveProperty(
      [screen.getPathname()],
      expect.arrayContaining([route]),
    );
  },
);

test("Back returns to the step before in a form of steps", async () => {
  await openApp("/events/new");
  fireEvent.changeText(screen.getByLabelText("Title"), "Picnic");
  await tap("Next");
  expect(words()).toContain("Step 2");
  await (Platform.OS === "ios" ? tap("Back") : goBack());
  expect(words()).toContain("Step 1");
});

test("Back leaves only the screen in front", async () => {
  await openApp("/settings");
  await tap("Blocked people");
  await goBack();
  expect(screen.getPathname()).toBe("/settings");
});

describe("the keyboard", () => {
  /** The room that is left free below a field, by the views around it on its own layer. */
  function roomBelow(label) {
    let room = 0;
    let view = screen
      .getAllByLabelText(label)
      .find(({ type }) => type === "TextInput");
    for (; view && view.type !== Modal; view = view.parent) {
      if (typeof view.type !== "string") continue;
      room += StyleSheet.flatten(view.props.style)?.paddingBottom ?? 0;
    }
    return room;
  }

  test("takes the home bar's place below a message, and gives it back", async () => {
    await openApp("/chats/circle_family");
    await keyboard.show(300);
    expect(roomBelow("Message")).toBe(300);
    await keyboard.hide();
    expect(roomBelow("Message")).toBe(HOME_BAR);
  });

  test("is known to a sheet that opens while it is up", async () => {
    await openApp("/sign-in", null);
    await keyboard.show(300);
    await tap(/^Country/);
    expect(roomBelow("Search")).toBeGreaterThanOrEqual(300);
  });

  test("leaves a long form at the field that has the focus", async () => {
    await openApp("/events/wedding/contributions/settings");
    const note = screen.getByDisplayValue(/Cash is fine/);
    fireEvent(note, "focus");
    View.prototype.measureLayout.mockImplementationOnce((_, answer) =>
      answer(0, 400, 350, 140),
    );
    fireEvent(screen.UNSAFE_getByType(ScrollView), "layout", {
      nativeEvent: { layout: { height: 300 } },
    });
    expect(ScrollView.prototype.scrollTo).toHaveBeenLastCalledWith({
      y: 248,
      animated: false,
    });
  });
});

test.each([
  ["the viewer", "/albums/party", "Photo by Ana Silva", "First dance"],
  ["the calendar", "/events/wedding/edit", /^Dates/, "June 2027"],
])("%s opens", async (_, link, name, shown) => {
  await openApp(link);
  expect(words()).not.toContain(shown);
  await tap(name);
  expect(words()).toContain(shown);
});

test("a menu opens the picker only once the system has taken the menu away", async () => {
  const { launchImageLibraryAsync } = native.ExponentImagePicker;
  launchImageLibraryAsync.mockResolvedValueOnce({ canceled: true });
  await openApp("/chats/circle_family");
  await tap("Attach");
  const menu = screen
    .UNSAFE_getAllByType(Modal)
    .find(({ props }) => props.visible);
  await tap("Choose photos");
  if (Platform.OS === "ios") {
    expect(launchImageLibraryAsync).not.toHaveBeenCalled();
    await act(async () => menu.props.onDismiss());
  }
  expect(launchImageLibraryAsync).toHaveBeenCalledTimes(1);
});

test.each([
  ["pl", polish.photos.count_many],
  ["ar", arabic.photos.count_few],
])("an event counts its six photos in %s", async (language, plural) => {
  const { restore } = jest.replaceProperty(
    records.users[0],
    "language",
    language,
  );
  await openApp("/events/wedding").finally(restore);
  expect(words()).toContain(
    plural.replace(/{{.*}}/, (6).toLocaleString(language)),
  );
});

test("a time zone has its whole name, also by a name that iOS doesn't list", () => {
  expect(formatZone("Asia/Saigon", NOW, "es")).toBe("hora de Indochina");
});
