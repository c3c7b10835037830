import { type PropsWithChildren, useEffect, useMemo, useState } from "react";
import { useStore } from "zustand";

import { useTimeline } from "@/features/timeline/useTimeline";
import { newId } from "@/lib/new-id";
import { useBlobStore } from "@/lib/offline/useBlobStore";
import { useInFront } from "@/lib/useInFront";

import { openPeopleBook } from "./people-book";
import { openPeopleStore } from "./people-store";
import { peopleIn } from "./person";
import Scanner from "./scan/Scanner";
import { PeopleContext } from "./usePeople";
import { PeopleStoreContext, usePeopleStore } from "./usePeopleStore";

/** Mounted only after opting in, since it opens the whole timeline. */
function TimelineFollower() {
  const store = usePeopleStore();
  const { photos, complete } = useTimeline();
  useEffect(() => {
    if (photos) store.follow(photos, complete);
  }, [store, photos, complete]);
  return null;
}

/** Hands down the account's people, and looks for more while the app is in front. */
export default function PeopleProvider({ children }: PropsWithChildren) {
  const cache = useBlobStore("cache");
  const lasting = useBlobStore("lasting");
  const [store] = useState(() =>
    openPeopleStore(openPeopleBook({ cache, lasting }, newId)),
  );
  const stage = useStore(store.state, (state) => state.stage);
  const found = useStore(store.state, (state) => state.found);
  const photos = useStore(store.state, (state) => state.photos);
  const people = useMemo(() => peopleIn(found, photos ?? []), [found, photos]);
  const inFront = useInFront();

  // Another browser tab may have changed things meanwhile.
  useEffect(() => void store.catchUp(), [store, inFront]);

  return (
    <PeopleStoreContext value={store}>
      <PeopleContext value={people}>{children}</PeopleContext>
      {(stage === "on" || stage === "paused") && <TimelineFollower />}
      {stage === "on" && inFront && <Scanner />}
    </PeopleStoreContext>
  );
}
