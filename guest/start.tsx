import { registerRootComponent } from "expo";
import type { ReactNode } from "react";

import loadMontserrat from "@/components/loadMontserrat";
import type { GuestPageBoot, PageWords } from "@/domain/guest-page";
import {
  claimMemory,
  keepWords,
  recallPass,
  recallWords,
} from "@/features/guest/guest-memory";
import GuestPage, { headStart } from "@/features/guest/GuestPage";
import { linkToken } from "@/features/guest/link-token";
import NoInvite from "@/features/guest/NoInvite";
import { inviteForKnownGuest } from "@/features/guest/replaced-link";
import Unreachable from "@/features/guest/Unreachable";
import { createVisit } from "@/features/guest/visit";
import UpdateNeeded from "@/features/stored-format/UpdateNeeded";
import { connectFirebase, type FirebaseLoaders } from "@/lib/firebase/connect";
import { startI18n } from "@/lib/i18n";

import { readBoot, servedWords } from "./boot";
import PageRoot from "./PageRoot";

function show(page: ReactNode, { texts, language }: PageWords) {
  startI18n(texts, language);
  loadMontserrat();
  registerRootComponent(function Kinfetti() {
    return <PageRoot>{page}</PageRoot>;
  });
}

/** The guest page as a function of how it reaches Firebase. Each entry point calls this once. */
export async function startGuestPage(loaders: FirebaseLoaders) {
  if (!claimMemory()) {
    return show(
      <UpdateNeeded onReload={() => location.reload()} />,
      servedWords(),
    );
  }

  const { firebase, ...boot } = readBoot() as GuestPageBoot;
  const inviteToken = linkToken();
  const served =
    boot.invite === null ? await inviteForKnownGuest(inviteToken) : boot.invite;
  const pass = served === undefined ? recallPass(inviteToken) : undefined;
  const invite = pass ? { ...pass.event, coverUrl: null } : served;
  const visit =
    invite &&
    createVisit({
      origin: location.origin,
      inviteToken,
      invite,
      pass,
      firebase: connectFirebase(loaders, firebase, `guest-${invite.id}`),
    });
  const firstAnswer = visit ? headStart(visit) : undefined;

  // The offline page may have been kept before the guest picked a language.
  const picked = recallWords();
  const words = picked && boot.invite === undefined ? picked : servedWords();
  // Those of an earlier release would lack this one's new texts.
  if (picked) keepWords(words);
  show(
    visit ? (
      <GuestPage visit={visit} firstAnswer={firstAnswer} />
    ) : invite === undefined ? (
      <Unreachable />
    ) : (
      <NoInvite reason={inviteToken ? "ended" : "missing"} />
    ),
    words,
  );
}
