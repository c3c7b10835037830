import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { FlatList, StyleSheet, useWindowDimensions, View } from "react-native";

import { colors } from "@/constants/colors";
import { radii } from "@/constants/radii";
import { gutters, spacing } from "@/constants/spacing";
import { deservesCard, personKeyOf } from "@/domain/moments/grouping";
import { dayAt, deviceZone } from "@/features/events/event-dates";
import { useMinute } from "@/features/events/useMinute";
import FacePicture from "@/features/people/FacePicture";
import type { Person } from "@/features/people/person";
import type { TimelineAlbum } from "@/features/timeline/useTimeline";

import { OWN_SWIPES } from "../card/own-swipes";
import type { OwnMoment } from "../useMoments";
import { anniversaries } from "./moment-rows";
import OwnCard from "./OwnCard";
import RowHeading from "./RowHeading";

const CARD = { width: 148, height: 196, mostGrowth: 1.7 };

type Item = { moment: OwnMoment; headline?: string; person?: Person };

type ShelfProps = { title: string; items: Item[]; albums: TimelineAlbum[] };

type Props = {
  outings: OwnMoment[];
  portraits: OwnMoment[];
  people: Person[];
  albums: TimelineAlbum[];
};

function Shelf({ title, items, albums }: ShelfProps) {
  const { fontScale } = useWindowDimensions();
  if (items.length === 0) return null;
  const growth = Math.min(Math.max(1, fontScale), CARD.mostGrowth);
  const size = { width: CARD.width * growth, height: CARD.height * growth };

  return (
    <>
      <RowHeading title={title} />
      <FlatList
        {...OWN_SWIPES}
        horizontal
        data={items}
        keyExtractor={({ moment }) => moment.key}
        renderItem={({ item: { person, ...card } }) => (
          <View>
            <OwnCard small {...card} albums={albums} style={size} />
            {person && (
              <View aria-hidden style={styles.face}>
                <FacePicture face={person.cover} size={48} />
              </View>
            )}
          </View>
        )}
        initialNumToRender={6}
        windowSize={3}
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={styles.shelf}
      />
    </>
  );
}

/** What lies above the months: this week in earlier years, and people. */
export default function Shelves({ outings, portraits, people, albums }: Props) {
  const { t } = useTranslation("moments");
  const today = dayAt(useMinute(), deviceZone());
  const earlier = useMemo(
    () => anniversaries(outings, today),
    [outings, today],
  );
  const byKey = new Map(portraits.map((moment) => [moment.key, moment]));

  return (
    <>
      <Shelf
        title={t("earlier.title")}
        albums={albums}
        items={earlier.map(({ years, moment }) => ({
          moment,
          headline: t("earlier.years", { count: years }),
        }))}
      />
      <Shelf
        title={t("people")}
        albums={albums}
        items={people.filter(deservesCard).flatMap((person) => {
          const moment = byKey.get(personKeyOf(person.id));
          return moment ? [{ moment, person }] : [];
        })}
      />
    </>
  );
}

const styles = StyleSheet.create({
  shelf: { gap: spacing.sm, paddingHorizontal: gutters.tiles },
  face: {
    position: "absolute",
    end: spacing.sm,
    bottom: spacing.sm,
    borderWidth: 2,
    borderColor: colors.white,
    borderRadius: radii.pill,
    pointerEvents: "none",
  },
});
