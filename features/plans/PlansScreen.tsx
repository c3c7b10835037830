import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";

import Button from "@/components/Button";
import Header from "@/components/Header";
import NotLoaded from "@/components/NotLoaded";
import PanelPage from "@/components/PanelPage";
import Screen from "@/components/Screen";
import { spacing } from "@/constants/spacing";
import { type PaidPlanId, plans } from "@/domain/plans";
import { useUser } from "@/features/profile/useUser";
import StorageSummary from "@/features/storage/StorageSummary";
import StatusCard from "@/features/uploads/status/StatusCard";

import Benefits from "./Benefits";
import OutcomeDialog, { type Outcome } from "./OutcomeDialog";
import Pitch from "./Pitch";
import PlanCard from "./PlanCard";
import PurchaseBar from "./PurchaseBar";
import SmallPrint from "./SmallPrint";
import SubscriptionCard from "./SubscriptionCard";
import { useBilling } from "./useBilling";
import { usePlan } from "./usePlan";

/** Narrower than this, as with large text, the plans stand one above the other. */
const SIDE_BY_SIDE = 300;

export default function PlansScreen({ onBack }: { onBack: () => void }) {
  const { t } = useTranslation("plans");
  const { width, fontScale } = useWindowDimensions();
  const user = useUser();
  const current = usePlan() ?? plans.free;
  const { store, offers, entitlement, purchase, restore } = useBilling();
  const [picked, setPicked] = useState<PaidPlanId>();
  const [outcome, setOutcome] = useState<Outcome>();
  const [telling, setTelling] = useState(false);

  const chosenId = picked ?? (current.id === "free" ? "plus" : "family");
  const chosen = offers.data?.find(({ id }) => id === chosenId);
  const subscriptions = entitlement.data?.subscriptions ?? [];
  const header = <Header title={t("title")} onBack={onBack} />;

  function tell(result: Outcome["result"] | "cancelled") {
    if (result === "cancelled") return;
    setOutcome({ result, plan: plans[chosenId] });
    setTelling(true);
  }
  const told = { onSuccess: tell, onError: tell };

  function buy() {
    setPicked(chosenId);
    purchase.mutate(chosenId, told);
  }

  if (!user.data) {
    return (
      <Screen header={header}>
        <NotLoaded problem={user.problem} onRetry={user.retry} />
      </Screen>
    );
  }

  const offersFailure = offers.isError ? "store-unavailable" : null;
  return (
    <Screen
      wide
      scroll={false}
      header={header}
      footer={
        chosen && (
          <PurchaseBar
            offer={chosen}
            store={store}
            subscriptions={subscriptions}
            busy={purchase.isPending || entitlement.isLoading}
            onBuy={buy}
          />
        )
      }
    >
      <PanelPage top={<Pitch planId={current.id} />}>
        <View style={styles.parts}>
          <StorageSummary />
          {subscriptions.map((status, index) => (
            <SubscriptionCard key={index} status={status} />
          ))}
          {!store && (
            <StatusCard
              icon="information-circle-outline"
              tone="blue"
              title={t("noSheet.title")}
              notes={[t("noSheet.note")]}
            />
          )}
          {offers.data ? (
            <View
              role="radiogroup"
              aria-label={t("offer.choose")}
              style={[
                styles.offers,
                width / fontScale >= SIDE_BY_SIDE && styles.row,
              ]}
            >
              {offers.data.map((offer) => (
                <PlanCard
                  key={offer.id}
                  offer={offer}
                  isCurrent={offer.id === current.id}
                  chosen={offer.id === chosenId}
                  onChoose={() => setPicked(offer.id)}
                />
              ))}
            </View>
          ) : (
            <NotLoaded
              compact
              problem={offers.isPaused ? "offline" : offersFailure}
              onRetry={offers.refetch}
            />
          )}
        </View>
        <Benefits />
        {store && (
          <Button
            variant="secondary"
            compact
            icon="refresh"
            label={t("restore")}
            busy={restore.isPending}
            disabled={purchase.isPending}
            onPress={() => restore.mutate(undefined, told)}
            style={styles.restore}
          />
        )}
        <SmallPrint />
      </PanelPage>
      {outcome && (
        <OutcomeDialog
          {...outcome}
          visible={telling}
          onClose={() => setTelling(false)}
          onClosed={() => outcome.result === "purchased" && onBack()}
        />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  parts: { gap: spacing.lg },
  offers: { gap: spacing.md },
  row: { flexDirection: "row" },
  restore: { marginTop: spacing.lg },
});
