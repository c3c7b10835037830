import type { TimelinePhoto } from "@/domain/calls/timeline";
import { MINUTE } from "@/domain/limits";
import type { TimelineAlbum } from "@/features/timeline/useTimeline";

/** Only the newest photos are read, so a large library opens the screen as fast as a small one. */
const PHOTOS_READ = 2000;
const PER_KIND = 4;

const firstFew = <T>(values: (T | null | undefined)[]) =>
  [...new Set(values.flatMap((value) => value || []))].slice(
    0,
    PER_KIND,
  ) as T[];

function monthOf({ takenAt, takenOffset }: TimelinePhoto) {
  const clock = new Date(takenAt + takenOffset * MINUTE);
  return Date.UTC(clock.getUTCFullYear(), clock.getUTCMonth(), 15);
}

/** Things to type that come from the person's own photos, given newest first, and so find something. */
export function suggestionsFrom(
  newestFirst: TimelinePhoto[],
  albums: TimelineAlbum[],
  language: string,
) {
  const photos = newestFirst.slice(0, PHOTOS_READ);
  const shared = photos.filter(({ circleId }) => circleId);
  const titles = new Map(albums.map(({ id, title }) => [id, title]));
  const months = new Intl.DateTimeFormat(language, {
    month: "long",
    year: "numeric",
    timeZone: "UTC",
  });

  return {
    dates: firstFew(photos.map(monthOf)).map((month) => months.format(month)),
    places: firstFew(photos.map(({ place }) => place?.name)),
    albums: firstFew(shared.map(({ albumId }) => titles.get(albumId))),
    people: firstFew(shared.map(({ uploaderName }) => uploaderName)),
  };
}
