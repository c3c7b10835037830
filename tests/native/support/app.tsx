import { format } from "node:util";

import AsyncStorage from "@react-native-async-storage/async-storage";
import { Paths } from "expo-file-system";
import { act, renderRouter, screen } from "expo-router/testing-library";
import { Dimensions } from "react-native";

import { AppServicesContext } from "@/lib/app-services";
import { createBilling } from "@/lib/device/billing";
import { deviceCameraRoll } from "@/lib/device/device-camera-roll";
import { deviceContacts } from "@/lib/device/device-contacts";
import { devicePush } from "@/lib/device/device-push";
import { deviceSpeech } from "@/lib/device/device-speech";
import { startI18n } from "@/lib/i18n";
import { ServicesContext } from "@/lib/services";
import english from "@/locales/en";

import { AnsweredRequest, firebaseFor, ORIGIN } from "./server";
import { NOW } from "./world";

const SIZE = { width: 390, height: 844, scale: 3, fontScale: 1 };

/** react-native-modal still uses it, and it still works. */
const MODAL_NOTICE = /^InteractionManager has been deprecated/;

/** Crashes that a boundary caught, and whatever React or a library complained of. */
let faults = [];

export function setTextScale(fontScale) {
  const size = { ...SIZE, fontScale };
  Dimensions.set({ window: size, screen: size });
}

beforeAll(() => {
  startI18n(english);
  globalThis.XMLHttpRequest = AnsweredRequest;
  globalThis.fetch = async () => ({
    ok: true,
    arrayBuffer: async () => new ArrayBuffer(8),
  });
  for (const level of ["error", "warn"]) {
    jest
      .spyOn(console, level)
      .mockImplementation((...words) => faults.push(format(...words)));
  }
});

beforeEach(async () => {
  jest.useFakeTimers({ now: NOW });
  faults = [];
  setTextScale(1);
  await AsyncStorage.clear();
  for (const root of [Paths.cache, Paths.document]) {
    for (const entry of root.list()) entry.delete();
  }
});

afterEach(() =>
  expect(faults.filter((fault) => !MODAL_NOTICE.test(fault))).toEqual([]),
);

const viewsAskingSize = () =>
  screen.UNSAFE_root.findAll(
    ({ type, props }) => typeof type === "string" && props.onLayout,
  );

/** A phone throws at these, where a browser just shows them. */
function looseTextIn(node) {
  if (typeof node === "string") return node ? [node] : [];
  if (!node || ["Text", "TextInput"].includes(node.type)) return [];
  return [Array.isArray(node) ? node : node.children]
    .flat()
    .flatMap(looseTextIn);
}

const measured = new WeakSet();

/** Lets a second pass, in which answers arrive and each view that asks is told its size. */
export async function settle() {
  for (let step = 0; step < 10; step++) {
    await act(async () => {
      for (const view of viewsAskingSize()) {
        if (measured.has(view)) continue;
        measured.add(view);
        view.props.onLayout({
          persist() {},
          nativeEvent: { layout: { x: 0, y: 0, ...SIZE } },
        });
      }
      await jest.advanceTimersByTimeAsync(100);
    });
    for (const text of looseTextIn(screen.toJSON())) {
      faults.push(`"${text}" stands outside <Text>`);
    }
  }
}

function wordsIn(node) {
  if (!node || typeof node === "string") return node ?? "";
  if (Array.isArray(node)) return node.map(wordsIn).join("");
  const { accessibilityLabel, value, "aria-label": label } = node.props;
  return [label, accessibilityLabel, value, wordsIn(node.children)].join(" ");
}

/** Every text and label on the screen, without the marks that set a direction. */
export const words = () =>
  wordsIn(screen.toJSON())
    .replace(/\p{Cf}/gu, "")
    .replace(/\s+/g, " ");

/** Starts the app at a link, in its real layout and with the phone's real adapters. */
export async function openApp(initialUrl, uid = "ana") {
  const server = { origin: ORIGIN, firebase: firebaseFor(uid) };
  const services = {
    ...server,
    linkOrigin: ORIGIN,
    contactEmail: "hello@kinfetti.example",
    billing: createBilling(server, null),
    cameraRoll: deviceCameraRoll,
    contacts: deviceContacts,
    crashReporter: { record: (error) => void faults.push(error.stack) },
    push: devicePush,
    speech: deviceSpeech,
  };
  renderRouter("app", {
    initialUrl,
    wrapper: ({ children }) => (
      <ServicesContext value={services}>
        <AppServicesContext value={services}>{children}</AppServicesContext>
      </ServicesContext>
    ),
  });
  await settle();
}
