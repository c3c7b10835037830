import { useState } from "react";

import type { CollectionName, Collections } from "@/domain/collections";

import type { Query } from "./database";
import { useRecords } from "./live";

/**
 * The first few of a query's records. It reads past the query's `limit` only once more are to show.
 * Such a longer list is not kept, or weeks later it would take the place of a current first page.
 */
export function useShelf<N extends CollectionName>(
  query: Query<N>,
  shownAtFirst: number,
  offline?: { bulky: boolean },
) {
  // The records so far stay while a longer list loads.
  const [{ shown, soFar }, setAsked] = useState({
    shown: shownAtFirst,
    soFar: [] as Collections[N][],
  });
  const limit = Math.max(query.limit, shown + 1);
  const { data, problem, retry } = useRecords(
    { ...query, limit },
    shown > shownAtFirst && limit > query.limit ? false : offline,
  );
  const known = data ?? soFar;

  return {
    shown: known.slice(0, shown),
    loaded: data !== undefined,
    hasMore: known.length > shown,
    show: (count: number) => setAsked({ shown: count, soFar: known }),
    problem,
    retry,
  };
}
