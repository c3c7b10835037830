import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Button from "@/components/Button";
import PromptSheet from "@/components/PromptSheet";
import { gutters, spacing } from "@/constants/spacing";
import { MAX_NAME_LENGTH } from "@/domain/limits";

import FacePicture from "../FacePicture";
import type { Person } from "../person";
import { usePeopleStore } from "../usePeopleStore";
import MergeSheet from "./MergeSheet";
import SplitSheet from "./SplitSheet";
import { useSave } from "./useSave";

/** Someone's face, above the ways to name, merge and split them. */
export default function PersonHead({ person }: { person: Person }) {
  const { t } = useTranslation("people");
  const store = usePeopleStore();
  const [sheet, setSheet] = useState<"name" | "merge" | "split">();
  const close = () => setSheet(undefined);
  const naming = useSave((name: string) => store.name(person.id, name), close);

  return (
    <View style={styles.head}>
      <FacePicture face={person.cover} size={96} />
      <View style={styles.actions}>
        <Button
          compact
          variant={person.name ? "secondary" : "primary"}
          label={person.name ? t("name.change") : t("name.add")}
          onPress={() => setSheet("name")}
          style={styles.action}
        />
        <Button
          compact
          variant="secondary"
          label={t("merge.action")}
          onPress={() => setSheet("merge")}
          style={styles.action}
        />
        {person.faces.length > 1 && (
          <Button
            compact
            variant="secondary"
            label={t("split.action")}
            onPress={() => setSheet("split")}
            style={styles.action}
          />
        )}
      </View>
      <PromptSheet
        optional
        visible={sheet === "name"}
        title={t("name.title")}
        label={t("name.label")}
        hint={t("name.hint")}
        initialValue={person.name ?? ""}
        maxLength={MAX_NAME_LENGTH}
        autoCapitalize="words"
        autoComplete="off"
        busy={naming.busy}
        error={naming.error}
        onSubmit={naming.save}
        onClose={close}
      />
      <MergeSheet person={person} visible={sheet === "merge"} onClose={close} />
      <SplitSheet person={person} visible={sheet === "split"} onClose={close} />
    </View>
  );
}

const styles = StyleSheet.create({
  head: {
    alignItems: "center",
    paddingTop: spacing.sm,
    paddingHorizontal: gutters.tiles,
  },
  actions: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignSelf: "stretch",
    justifyContent: "center",
    gap: spacing.sm,
    marginTop: spacing.lg,
  },
  action: { paddingHorizontal: spacing.lg },
});
