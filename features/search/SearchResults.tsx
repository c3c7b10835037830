import { useEffect, useEffectEvent, useMemo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import Button from "@/components/Button";
import EmptyState from "@/components/EmptyState";
import Type from "@/components/Type";
import { colors } from "@/constants/colors";
import { feedback } from "@/constants/motion";
import { gutters, spacing } from "@/constants/spacing";
import type { SearchProgress } from "@/domain/calls/search";
import { useSpreadCaption } from "@/features/library/useSpreadCaption";
import type { Grouping } from "@/features/photos/grid/grid-items";
import PhotoBrowser from "@/features/photos/PhotoBrowser";
import PaidExplainer from "@/features/plans/PaidExplainer";
import { useTimelinePowers } from "@/features/timeline/useTimelinePowers";
import { useRefusalText } from "@/lib/useRefusalText";

import IndexingProgress from "./IndexingProgress";
import { useRecentSearches } from "./useRecentSearches";
import { isIndexing } from "./useSearchProgress";
import { useSearchResults } from "./useSearchResults";

type Props = {
  query: string;
  /** A query that is still being typed isn't one to remember. */
  typing: boolean;
  progress?: SearchProgress;
};

export default function SearchResults({ query, typing, progress }: Props) {
  const { t } = useTranslation(["search", "common"]);
  const insets = useSafeAreaInsets();
  const refusalText = useRefusalText();
  const { list, onEdited, answered, respelt, whole, busy } = useSearchResults(
    query,
    progress,
  );
  const spreadCaption = useSpreadCaption(onEdited);
  const can = useTimelinePowers(list.photos);
  const count = list.photos?.length ?? 0;
  const superseded = count > 0 && answered !== query;

  const remember = useEffectEvent(useRecentSearches().remember);
  const found = !typing && count > 0 && !superseded;
  useEffect(() => {
    if (found) remember(query);
  }, [found, query]);

  // Results are ranked, so headings by day would cut them into scraps.
  const title = whole ? t("results.all", { count }) : t("results.many");
  const grouping = useMemo<Grouping>(
    () => ({ groupOf: () => "results", headingOf: () => ({ title }) }),
    [title],
  );

  if (list.problem === "plan-needed")
    return <PaidExplainer feature="search" obstacle="plan" />;

  return (
    <View
      aria-busy={superseded}
      style={[styles.results, superseded && feedback.disabled]}
    >
      <PhotoBrowser
        key={answered}
        list={list}
        can={can}
        grouping={grouping}
        header={
          <>
            <IndexingProgress progress={progress} />
            {respelt && count > 0 && (
              <Type variant="hint" style={styles.respelt}>
                {t("results.respelt", { query: answered })}
              </Type>
            )}
          </>
        }
        bottomInset={insets.bottom}
        onEdited={spreadCaption}
        empty={
          <EmptyState
            art="search"
            title={t("noMatch.title")}
            message={t(
              isIndexing(progress) ? "noMatch.notYet" : "noMatch.message",
              { query },
            )}
          />
        }
      />
      {list.photos && list.problem && (
        <View
          role="alert"
          style={[
            styles.problem,
            { paddingBottom: insets.bottom + spacing.sm },
          ]}
        >
          <Type variant="hint" weight="semibold" style={styles.words}>
            {refusalText(list.problem)}
          </Type>
          <Button
            variant="pill"
            label={t("common:retry")}
            busy={busy}
            onPress={list.retry}
          />
        </View>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  results: { flex: 1 },
  respelt: { paddingHorizontal: gutters.tiles, paddingTop: spacing.sm },
  problem: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    paddingHorizontal: gutters.tiles,
    paddingTop: spacing.sm,
    backgroundColor: colors.sand,
  },
  words: { flex: 1 },
});
