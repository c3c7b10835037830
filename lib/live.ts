import {
  hashKey,
  type QueryKey,
  skipToken,
  useQuery,
  useQueryClient,
} from "@tanstack/react-query";
import { useEffect, useEffectEvent, useState } from "react";

import type { CollectionName, Collections } from "@/domain/collections";
import type { RefusalCode } from "@/domain/refusals";

import type { Database, Listener, Query } from "./database";
import { keepListening } from "./keep-listening";
import { recordKey, recordsKey } from "./live-keys";
import { type Gate, type Keeping, keptOffline } from "./offline/keep";
import { useServices } from "./services";
import { sharingById } from "./sharing-by-id";
import { useOnline } from "./useOnline";

export type Live<T> = {
  /** Undefined until the server or the offline copy has answered. */
  data: T | undefined;
  /** Why there is no data, or null while it is loading or there. */
  problem: RefusalCode | null;
  retry: () => void;
};

/** The fields that tie a query to a gate, the narrowest first. */
const GATE_FIELDS = [
  ["albumId", "albums"],
  ["eventId", "events"],
  ["circleId", "circles"],
] as const;

function gateOf<N extends CollectionName>({ where }: Query<N>): Gate | null {
  for (const [name, from] of GATE_FIELDS) {
    const id = where.find(([field, is]) => field === name && is === "==")?.[2];
    if (typeof id === "string") return { from, id };
  }
  return null;
}

type Source<T> = {
  key: QueryKey;
  open: (database: Database, listener: Listener<T>) => () => void;
  /** Replaces the cached data once the person may no longer read it. */
  whenRefused: T;
  keeping: Keeping<T> | false;
  sharing?: typeof sharingById;
};

function useLive<T>(source: Source<T> | null): Live<T> {
  const { firebase } = useServices();
  const client = useQueryClient();
  const online = useOnline();
  const [attempt, setAttempt] = useState(0);
  const [failure, setFailure] = useState<{ run: string; code: RefusalCode }>();
  const queryKey = source?.key ?? ["nothing"];
  const run = `${attempt} ${hashKey(queryKey)}`;
  const { data } = useQuery<T>({
    queryKey,
    queryFn: skipToken,
    structuralSharing: source?.sharing,
    ...(source?.keeping ? keptOffline(source.keeping) : { gcTime: 0 }),
  });

  const listen = useEffectEvent(() => {
    if (!source) return;
    const onData = (fresh: T) => client.setQueryData<T>(queryKey, () => fresh);
    return keepListening(firebase, source.open, {
      onData,
      onError(code) {
        if (code === "not-found") onData(source.whenRefused);
        else setFailure({ run, code });
      },
    });
  });
  useEffect(() => listen(), [run, firebase, client]);

  const failed = failure?.run === run ? failure.code : null;
  return {
    data,
    problem: data !== undefined ? null : online ? failed : "offline",
    retry: () => setAttempt(attempt + 1),
  };
}

/** One record, kept current. It is null if it is missing or not this person's to read. */
export function useRecord<N extends CollectionName>(
  from: N,
  id: string | null | undefined,
) {
  return useLive<Collections[N] | null>(
    id
      ? {
          key: recordKey(from, id),
          // An id can come from a link, and a slash in it would name another path.
          open: (database, listener) =>
            database.watchOne(from, encodeURIComponent(id), listener),
          whenRefused: null,
          keeping: { gate: { from, id } },
        }
      : null,
  );
}

/**
 * A query's records, kept current. There are none if they are not this person's to read.
 * `offline` changes how the offline copy holds them, or with `false` drops them once nothing shows them.
 */
export function useRecords<N extends CollectionName>(
  query: Query<N> | null,
  offline: Partial<Keeping<Collections[N][]>> | false = {},
) {
  return useLive<Collections[N][]>(
    query && {
      key: recordsKey(query),
      open: (database, listener) => database.watch(query, listener),
      whenRefused: [],
      sharing: sharingById,
      keeping: offline && { gate: gateOf(query), ...offline },
    },
  );
}
