import { keepPreviousData, useQuery } from "@tanstack/react-query";

import type { Event, Guest } from "@/domain/records/events";
import { useMembers } from "@/features/circles/circle-queries";
import { useServices } from "@/lib/services";

import { useNameSearch } from "./useNameSearch";

const GUESTS_PER_PAGE = 50;
const MOST_COUNTED = 100_000;

/** Each guest who is in has a membership. The server counts those again when the ones `read` change. */
function useGuestCount(
  { id, circleId }: Event,
  read: Guest[],
  isWhole: boolean,
) {
  const { firebase } = useServices();
  const present = read.filter(({ removed }) => !removed).length;
  const { data: counted } = useQuery({
    queryKey: ["guestCount", id, read[0]?.id, present],
    enabled: read.length > 0 && !isWhole,
    placeholderData: keepPreviousData,
    gcTime: 0,
    async queryFn() {
      const database = await firebase.database();
      return database.count({
        from: "memberships",
        where: [
          ["circleId", "==", circleId],
          ["eventId", "==", id],
        ],
        limit: MOST_COUNTED,
      });
    },
  });
  return isWhole ? present : counted;
}

/** An event's guests, the latest to join first. One who has since joined the Circle is a guest no more. */
export function useGuests(event: Event) {
  const list = useNameSearch(
    {
      from: "guests",
      where: [["eventId", "==", event.id]],
      orderBy: [["joinedAt", "desc"]],
      limit: GUESTS_PER_PAGE,
    },
    ({ displayName }) => displayName,
  );
  const members = new Set(
    useMembers(event.circleId).data?.map(({ userId }) => userId),
  );
  const isGuest = ({ uid }: Guest) => !members.has(uid);
  const read = list.read.filter(isGuest);
  const count = useGuestCount(event, read, list.isWhole);

  return { ...list, read, shown: list.shown.filter(isGuest), count };
}
