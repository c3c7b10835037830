import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";

import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";

import type { Person } from "../person";
import FaceTile, { type FaceTileProps } from "./FaceTile";

type Props = Pick<FaceTileProps, "role" | "chosen" | "onPress"> & {
  person: Person;
};

export default function PersonTile({ person, ...tile }: Props) {
  const { t } = useTranslation(["people", "photos"]);
  const name = person.name ?? t("unnamed");
  const count = person.photoIds.length;

  return (
    <FaceTile {...tile} face={person.cover} label={t("tile", { name, count })}>
      <Type
        face={person.name ? "written" : "interface"}
        weight={person.name ? "semibold" : "medium"}
        tone={person.name ? "body" : "quiet"}
        centered
        numberOfLines={2}
        style={styles.name}
      >
        {name}
      </Type>
      <Type variant="hint" tone="quiet" centered>
        {t("photos:count", { count })}
      </Type>
    </FaceTile>
  );
}

const styles = StyleSheet.create({
  name: { alignSelf: "stretch", paddingHorizontal: spacing.xs },
});
