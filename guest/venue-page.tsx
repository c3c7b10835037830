import type { ComponentType } from "react";
import { AppRegistry } from "react-native";

import loadMontserrat from "@/components/loadMontserrat";
import { colors } from "@/constants/colors";
import { faces } from "@/constants/type";
import { startI18n } from "@/lib/i18n";

import { servedWords } from "./boot";
import PageRoot from "./PageRoot";

/** Hands the theme to the pages' style sheets. */
function shareTheme() {
  const { style } = document.documentElement;
  for (const [name, color] of Object.entries(colors)) {
    style.setProperty(`--${name}`, color);
  }
  Object.assign(style, faces.interface.medium);
}

export function showVenuePage(Page: ComponentType) {
  const { texts, language } = servedWords();
  startI18n(texts, language);
  loadMontserrat();
  shareTheme();
  const Kinfetti = () => (
    <PageRoot>
      <Page />
    </PageRoot>
  );
  AppRegistry.registerComponent("main", () => Kinfetti);
  AppRegistry.runApplication("main", {
    rootTag: document.getElementById("root"),
  });
}
