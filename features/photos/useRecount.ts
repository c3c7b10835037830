import { focusManager, useQuery } from "@tanstack/react-query";
import { useEffect } from "react";

import { SECOND } from "@/domain/limits";
import { refusalCodeOf } from "@/domain/refusals";
import { albumGate, keptOffline } from "@/lib/offline/keep";
import { useServices } from "@/lib/services";

import { countQuery } from "./photo-queries";

const RECOUNT_PAUSE = SECOND;

/** How many ready photos an album has, counted again when the time of a feed's last change moves. */
export function useRecount(albumId: string, changes: (number | undefined)[]) {
  const { firebase } = useServices();
  const version = changes.includes(undefined) ? null : changes.join();

  const { data, dataUpdatedAt, refetch } = useQuery({
    queryKey: ["photoCount", albumId],
    ...keptOffline({ gate: albumGate(albumId) }),
    enabled: version !== null,
    retry: (_, error) => refusalCodeOf(error) !== "not-found",
    async queryFn() {
      const database = await firebase.database();
      const count = await database.count(countQuery(albumId));
      return { count, version };
    },
  });

  const outdated = !!data && version !== null && data.version !== version;
  useEffect(() => {
    if (!outdated) return;
    const wait = dataUpdatedAt + RECOUNT_PAUSE - Date.now();
    // A query is run again anyway when the app comes back to the front.
    const timer = setTimeout(() => focusManager.isFocused() && refetch(), wait);
    return () => clearTimeout(timer);
  }, [outdated, dataUpdatedAt, refetch]);

  return data?.count;
}
