import { useMutation, useQueryClient } from "@tanstack/react-query";

import type { Photo } from "@/domain/records/photos";
import { call } from "@/lib/call";
import { useRecords } from "@/lib/live";
import { useServices } from "@/lib/services";
import { useUid } from "@/lib/session";

/** A photo's hearts. This person's last tap shows at once, and is taken back if it fails. */
export function useHeart(
  { id: photoId, albumId }: Photo,
  onError: (error: Error) => void,
) {
  const services = useServices();
  const client = useQueryClient();
  const uid = useUid();
  // Queries, since the rules end a listener on a record that doesn't exist yet.
  const { data: own } = useRecords(
    {
      from: "hearts",
      where: [
        ["photoId", "==", photoId],
        ["uid", "==", uid],
      ],
      limit: 1,
    },
    false,
  );
  const { data: totals } = useRecords(
    {
      from: "heartTotals",
      where: [
        ["photoId", "==", photoId],
        ["albumId", "==", albumId],
      ],
      limit: 1,
    },
    false,
  );
  const mutationKey = ["heart", photoId];
  const { mutate, variables, isError } = useMutation({
    mutationKey,
    networkMode: "always",
    // One at a time, so that quick taps reach the server in their order.
    scope: { id: `heart ${photoId}` },
    mutationFn: (hearted: boolean) =>
      call(services, "setHeart", { photoId, hearted }),
    onError,
  });

  const stored = !!own?.length;
  const hearted = isError ? stored : (variables ?? stored);
  const others = Math.max(0, (totals?.[0]?.count ?? 0) - Number(stored));

  function toggle() {
    // A tap can come before the one before it has been drawn.
    const underWay = client
      .getMutationCache()
      .findAll({ mutationKey, status: "pending" });
    mutate(!(underWay.at(-1)?.state.variables ?? hearted));
  }

  return { hearted, count: others + Number(hearted), toggle };
}
