import { useMemo } from "react";

import type { Photo } from "@/domain/records/photos";
import { useSpreadCaption } from "@/features/library/useSpreadCaption";
import { byStage } from "@/features/photos/grid/by-stage";
import { byDay, type Grouping } from "@/features/photos/grid/grid-items";
import { takenDayNumber } from "@/features/photos/taken-time";
import type { TimelineAlbum } from "@/features/timeline/useTimeline";
import { useTimelinePowers } from "@/features/timeline/useTimelinePowers";

import { dayNumbered } from "../moment-words";
import type { OwnMoment } from "../useMoments";
import { useOccasion } from "../useMomentWords";

const yearOf = (photo: Photo) => dayNumbered(takenDayNumber(photo)).slice(0, 4);

const byYear: Grouping = {
  groupOf: yearOf,
  headingOf: (photo) => ({ title: yearOf(photo) }),
};

/** How a Moment's grid is divided, and what its viewer offers. */
export function useMomentGrid(moment: OwnMoment, albums: TimelineAlbum[]) {
  const { event, stages } = useOccasion(moment, albums);

  const grouping = useMemo(() => {
    if (moment.kind === "person") return byYear;
    return event && stages ? byStage(stages, event.timeZone) : byDay;
  }, [moment.kind, event, stages]);

  return {
    grouping,
    can: useTimelinePowers(moment.members),
    onEdited: useSpreadCaption(),
  };
}
