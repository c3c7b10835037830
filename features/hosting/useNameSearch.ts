import { useState } from "react";

import { plain } from "@/components/PickerSheet";
import type { CollectionName, Collections } from "@/domain/collections";
import type { Query } from "@/lib/database";
import { useShelf } from "@/lib/useShelf";

const SEARCHED_AT_ONCE = 1000;

/**
 * A list that shows `query.limit` records at a time. Firestore can't look inside a name, so the
 * rest are read once one is typed.
 */
export function useNameSearch<N extends CollectionName>(
  query: Query<N>,
  nameOf: (record: Collections[N]) => string,
) {
  const { limit: page } = query;
  const shelf = useShelf(query, page, { bulky: true });
  const [typed, setTyped] = useState("");
  const [wanted, setWanted] = useState(page);
  const { shown: read, loaded, problem, retry } = shelf;
  const sought = plain(typed).trim();

  // A longer list is read from its start, so it at least doubles.
  if (shelf.hasMore && (sought || wanted > read.length))
    shelf.show(
      read.length + Math.max(read.length, sought ? SEARCHED_AT_ONCE : 0),
    );

  const found = sought
    ? read.filter((record) => plain(nameOf(record)).includes(sought))
    : read;
  const hasMore = shelf.hasMore || found.length > wanted;

  return {
    read,
    isWhole: loaded && !shelf.hasMore,
    shown: found.slice(0, wanted),
    /** For `NotLoaded`, while the list may still lack something that it should show. */
    awaited:
      !loaded && found.length <= wanted ? { problem, onRetry: retry } : null,
    hasMore,
    showMore() {
      if (hasMore) setWanted(wanted + page);
    },
    typed,
    search(text: string) {
      setTyped(text);
      setWanted(page);
    },
  };
}
