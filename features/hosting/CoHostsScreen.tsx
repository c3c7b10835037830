import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Avatar from "@/components/Avatar";
import EmptyState from "@/components/EmptyState";
import FieldError from "@/components/FieldError";
import Header from "@/components/Header";
import NotLoaded from "@/components/NotLoaded";
import Row from "@/components/Row";
import Toggle from "@/components/Toggle";
import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";
import type { Membership } from "@/domain/records/circles";
import type { Event } from "@/domain/records/events";
import { useMembers } from "@/features/circles/circle-queries";
import PeopleList from "@/features/circles/PeopleList";
import { useUid } from "@/lib/session";
import { useCall } from "@/lib/useCall";
import { useGoBack } from "@/lib/useGoBack";
import { useRefusalText } from "@/lib/useRefusalText";

type SwitchProps = { event: Event; userId: string; name: string };

function CoHostSwitch({ event, userId, name }: SwitchProps) {
  const refusalText = useRefusalText();
  const { mutate, isPending, variables, error } = useCall("setCoHost");

  return (
    <View style={styles.member}>
      <Avatar name={name} userId={userId} />
      <View style={styles.toggle}>
        <Toggle
          label={name}
          face="written"
          value={isPending ? variables.hosts : event.hostIds.includes(userId)}
          disabled={isPending}
          onChange={(hosts) => mutate({ eventId: event.id, userId, hosts })}
        />
        <FieldError message={error && refusalText(error)} />
      </View>
    </View>
  );
}

export default function CoHostsScreen({ event }: { event: Event }) {
  const { t } = useTranslation("hosting");
  const uid = useUid();
  const router = useRouter();
  const goBack = useGoBack(`/events/${event.id}`);
  const { data: members, problem, retry } = useMembers(event.circleId);
  const isOwner = members?.some(
    ({ userId, role }) => userId === uid && role === "owner",
  );
  const listed = members
    ?.filter(({ userId }) =>
      isOwner ? userId !== uid : event.hostIds.includes(userId ?? ""),
    )
    .sort((one, other) => one.displayName.localeCompare(other.displayName));

  function renderMember({ item }: { item: Membership }) {
    const { userId, role, displayName: name } = item;
    if (isOwner && userId)
      return <CoHostSwitch event={event} userId={userId} name={name} />;
    return (
      <Row
        face="written"
        label={name}
        value={t(role === "owner" ? "coHosts.owner" : "coHosts.coHost")}
        leading={<Avatar name={name} userId={userId} />}
      />
    );
  }

  const about = !!listed?.length && (
    <Type tone="quiet" style={styles.about}>
      {t(isOwner ? "coHosts.about" : "coHosts.ownerDecides")}
    </Type>
  );
  const nobody = members ? (
    <EmptyState
      art="circles"
      title={t("coHosts.empty.title")}
      message={t("coHosts.empty.message")}
      action={{
        label: t("coHosts.empty.action"),
        onPress: () => router.push(`/circles/${event.circleId}/members`),
      }}
    />
  ) : (
    <NotLoaded problem={problem} onRetry={retry} />
  );

  return (
    <PeopleList
      header={
        <Header
          title={t("coHosts.title")}
          subtitle={event.title}
          onBack={goBack}
        />
      }
      data={listed}
      renderItem={renderMember}
      ListHeaderComponent={about || null}
      ListEmptyComponent={nobody}
    />
  );
}

const styles = StyleSheet.create({
  about: { marginVertical: spacing.md },
  member: {
    flexDirection: "row",
    alignItems: "center",
    gap: spacing.md,
    paddingVertical: spacing.sm,
  },
  toggle: { flex: 1 },
});
