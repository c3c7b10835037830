import { useTranslation } from "react-i18next";
import { StyleSheet, useWindowDimensions, View } from "react-native";

import Loading from "@/components/Loading";
import LooseDots from "@/components/LooseDots";
import Screen from "@/components/Screen";
import Type from "@/components/Type";
import { sizes, spacing } from "@/constants/spacing";
import { formatEventDates } from "@/features/events/event-dates";

import CoverCard from "./CoverCard";
import LanguageSwitch from "./LanguageSwitch";
import LegalLinks from "./LegalLinks";
import NameForm, { type GiveName } from "./NameForm";
import OpenInApp from "./OpenInApp";
import Signature from "./Signature";
import { titleVariant } from "./title-variant";
import type { Visit } from "./visit";

type Props = {
  visit: Visit;
  /** A known guest is let in without being asked anything. */
  returning: boolean;
  entering: boolean;
  onJoin: GiveName;
};

export default function Welcome({ visit, returning, entering, onJoin }: Props) {
  const { t, i18n } = useTranslation("guest");
  const { width } = useWindowDimensions();
  const { invite, memory } = visit;

  return (
    <Screen surface="welcome" contentStyle={styles.page}>
      <View style={styles.top}>
        <Signature />
        <LanguageSwitch />
      </View>
      <View style={[styles.invitation, width > sizes.readable && styles.roomy]}>
        <View style={styles.picture}>
          <LooseDots />
          <CoverCard invite={invite} />
        </View>
        <Type weight="semibold" tone="coral" centered>
          {t(returning ? "welcome.back" : "welcome.lead")}
        </Type>
        <Type
          role="heading"
          variant={titleVariant(invite.title, width)}
          centered
        >
          {invite.title}
        </Type>
        <Type tone="quiet" centered>
          {formatEventDates(invite, i18n.language)}
        </Type>
      </View>
      <View style={styles.foot}>
        {returning ? (
          <Loading />
        ) : (
          <>
            <NameForm
              initial={memory.lastName()}
              action={t("welcome.join")}
              busy={entering}
              onSubmit={onJoin}
            />
            <Type variant="hint" tone="quiet" centered style={styles.promise}>
              {t("welcome.promise")}
            </Type>
            <OpenInApp inviteToken={visit.inviteToken} />
            <LegalLinks />
          </>
        )}
      </View>
    </Screen>
  );
}

const styles = StyleSheet.create({
  page: { justifyContent: "center", paddingTop: spacing.lg },
  top: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    justifyContent: "space-between",
    gap: spacing.sm,
  },
  invitation: {
    flexGrow: 1,
    justifyContent: "center",
    gap: spacing.xxs,
    paddingTop: spacing.sm,
    paddingBottom: spacing.lg,
  },
  roomy: { flexGrow: 0, marginVertical: spacing.section },
  picture: { alignItems: "center", marginBottom: spacing.md },
  foot: { width: "100%", maxWidth: 420, minHeight: 200, alignSelf: "center" },
  promise: { marginTop: spacing.md },
});
