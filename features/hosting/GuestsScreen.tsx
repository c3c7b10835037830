import { useCallback, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet } from "react-native";

import EmptyState from "@/components/EmptyState";
import FilterField from "@/components/FilterField";
import Header from "@/components/Header";
import MenuSheet from "@/components/MenuSheet";
import NotLoaded from "@/components/NotLoaded";
import Section from "@/components/Section";
import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";
import type { Event, Guest } from "@/domain/records/events";
import PeopleList from "@/features/circles/PeopleList";
import InviteGuestsSheet from "@/features/events/InviteGuestsSheet";
import ReplaceLinkRow from "@/features/invite/ReplaceLinkRow";
import { useGoBack } from "@/lib/useGoBack";

import GuestQuestion, { type GuestAction } from "./GuestQuestion";
import GuestRow from "./GuestRow";
import { useGuests } from "./useGuests";

const SEARCH_FROM = 9;

export default function GuestsScreen({ event }: { event: Event }) {
  const { t } = useTranslation(["hosting", "events", "common"]);
  const goBack = useGoBack(`/events/${event.id}`);
  const { read, shown, count, awaited, showMore, typed, search } =
    useGuests(event);
  const [chosen, setChosen] = useState<Guest>();
  const [step, setStep] = useState<GuestAction | "menu">();
  const [inviting, setInviting] = useState(false);
  const close = () => setStep(undefined);

  const choose = useCallback((guest: Guest) => {
    setChosen(guest);
    setStep(guest.removed ? "menu" : "remove");
  }, []);

  const head = read.length > 0 && (
    <>
      <ReplaceLinkRow eventId={event.id} />
      <Section
        title={
          count === undefined ? t("guests.title") : t("guests.count", { count })
        }
        style={styles.section}
      >
        {read.length >= SEARCH_FROM && (
          <FilterField
            label={t("guests.search")}
            value={typed}
            onChangeText={search}
            style={styles.search}
          />
        )}
      </Section>
    </>
  );

  function renderNobody() {
    if (awaited) return <NotLoaded {...awaited} compact={read.length > 0} />;
    if (read.length > 0)
      return (
        <Type tone="quiet">{t("common:noMatches", { query: typed })}</Type>
      );
    return (
      <EmptyState
        art="invite"
        title={t("guests.empty.title")}
        message={t("guests.empty.message")}
        action={{
          label: t("events:invite.title"),
          onPress: () => setInviting(true),
        }}
      />
    );
  }

  return (
    <>
      <PeopleList
        header={
          <Header
            title={t("guests.title")}
            subtitle={event.title}
            onBack={goBack}
          />
        }
        data={shown}
        renderItem={({ item }) => (
          <GuestRow guest={item} timeZone={event.timeZone} onAct={choose} />
        )}
        onEndReached={showMore}
        onEndReachedThreshold={1}
        ListHeaderComponent={head || null}
        ListEmptyComponent={renderNobody()}
        ListFooterComponent={
          awaited && shown.length > 0 ? (
            <NotLoaded {...awaited} compact />
          ) : null
        }
      />
      <InviteGuestsSheet
        event={event}
        visible={inviting}
        onClose={() => setInviting(false)}
      />
      <MenuSheet
        visible={step === "menu"}
        title={chosen?.displayName}
        onClose={close}
        actions={[
          {
            label: t("guests.readmit.confirm"),
            icon: "person-add-outline",
            onPress: () => setStep("readmit"),
          },
          {
            label: t("guests.deletePhotos.action"),
            icon: "trash-outline",
            danger: true,
            disabled: chosen?.photoCount === 0,
            onPress: () => setStep("deletePhotos"),
          },
        ]}
      />
      {chosen && step && step !== "menu" && (
        <GuestQuestion guest={chosen} action={step} onClosed={close} />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  section: { marginTop: spacing.sm },
  search: { marginBottom: spacing.sm },
});
