import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Button from "@/components/Button";
import FilterField from "@/components/FilterField";
import NotLoaded from "@/components/NotLoaded";
import { showToast } from "@/components/Toast";
import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";
import type { Contribution } from "@/domain/records/contributions";
import { useNameSearch } from "@/features/hosting/useNameSearch";
import { useCall } from "@/lib/useCall";
import { useRefusalText } from "@/lib/useRefusalText";

import PledgeCard from "./PledgeCard";
import { useCancelPledge, wordsFor } from "./useCancelPledge";

const PLEDGES_PER_PAGE = 25;
const SEARCH_FROM = 13;

type PledgeProps = { pledge: Contribution; dismiss: ReactNode };

function HostPledge({ pledge, dismiss }: PledgeProps) {
  const { t } = useTranslation("contributions");
  const refusalText = useRefusalText();
  const marking = useCall("setPledgeReceived");
  const words = wordsFor(pledge);

  const marks = (received: boolean) => ({
    busy: marking.isPending && marking.variables.received === received,
    onPress: () =>
      marking.mutate(
        { contributionId: pledge.id, received },
        { onError: (error) => showToast(refusalText(error)) },
      ),
  });

  return (
    <PledgeCard
      pledge={pledge}
      step={
        pledge.status === "pledged" && (
          <Button
            variant="pill"
            accent="mint"
            label={t("list.mark")}
            spokenLabel={t("list.markSpoken", words)}
            {...marks(true)}
          />
        )
      }
      reversal={
        pledge.status === "received" ? (
          <Button
            variant="quiet"
            label={t("list.undo")}
            spokenLabel={t("list.undoSpoken", words)}
            {...marks(false)}
          />
        ) : (
          dismiss
        )
      }
    />
  );
}

export default function HostPledges({ eventId }: { eventId: string }) {
  const { t } = useTranslation(["contributions", "common"]);
  const dismissal = useCancelPledge("dismiss");
  const { read, shown, awaited, hasMore, showMore, typed, search } =
    useNameSearch(
      {
        from: "contributions",
        where: [["eventId", "==", eventId]],
        orderBy: [["pledgedAt", "desc"]],
        limit: PLEDGES_PER_PAGE,
      },
      ({ makerName }) => makerName,
    );
  const loading = awaited && <NotLoaded compact {...awaited} />;

  if (read.length === 0)
    return loading ?? <Type tone="quiet">{t("list.empty")}</Type>;
  return (
    <View style={styles.pledges}>
      <Type variant="hint" tone="quiet">
        {t("list.private")}
      </Type>
      {read.length >= SEARCH_FROM && (
        <FilterField
          label={t("list.search")}
          value={typed}
          onChangeText={search}
        />
      )}
      {shown.length === 0 && !awaited && (
        <Type tone="quiet">{t("common:noMatches", { query: typed })}</Type>
      )}
      <View role="list" aria-label={t("list.title")}>
        {shown.map((pledge) => (
          <HostPledge
            key={pledge.id}
            pledge={pledge}
            dismiss={dismissal.buttonFor(pledge)}
          />
        ))}
      </View>
      {dismissal.dialog}
      {loading}
      {hasMore && (
        <Button variant="quiet" label={t("list.more")} onPress={showMore} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ pledges: { gap: spacing.md } });
