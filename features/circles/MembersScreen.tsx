import { useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Avatar from "@/components/Avatar";
import Button from "@/components/Button";
import Header from "@/components/Header";
import IconButton from "@/components/IconButton";
import NotLoaded from "@/components/NotLoaded";
import Row from "@/components/Row";
import Section from "@/components/Section";
import type { Membership } from "@/domain/records/circles";
import MessageMemberButton from "@/features/chat/MessageMemberButton";
import CallDialog from "@/features/hosting/CallDialog";
import { useUid } from "@/lib/session";
import { useGoBack } from "@/lib/useGoBack";

import { useMembers } from "./circle-queries";
import InviteSheet from "./InviteSheet";
import PeopleList, { atRowEnd } from "./PeopleList";
import SentInvitations from "./SentInvitations";
import type { CircleScreenProps } from "./WithCircle";

function ownerThenByName(one: Membership, other: Membership) {
  return (
    Number(other.role === "owner") - Number(one.role === "owner") ||
    one.displayName.localeCompare(other.displayName)
  );
}

export default function MembersScreen({ circle, isOwner }: CircleScreenProps) {
  const { t } = useTranslation("circles");
  const uid = useUid();
  const goBack = useGoBack(`/circles/${circle.id}`);
  const { data: members, problem, retry } = useMembers(circle.id);
  const [inviting, setInviting] = useState(false);
  const [removing, setRemoving] = useState<{ userId: string; name: string }>();

  function renderMember({
    item: { userId, role, displayName: name },
  }: {
    item: Membership;
  }) {
    const isSelf = userId === uid;
    return (
      <Row
        face="written"
        label={isSelf ? t("members.you", { name }) : name}
        hint={role === "owner" ? t("members.owner") : undefined}
        leading={<Avatar name={name} userId={userId} />}
        trailing={
          !isSelf && userId ? (
            <View style={styles.actions}>
              <MessageMemberButton
                circleId={circle.id}
                userId={userId}
                name={name}
              />
              {isOwner && (
                <IconButton
                  icon="person-remove-outline"
                  size={20}
                  tone="quiet"
                  label={t("remove.action", { name })}
                  onPress={() => setRemoving({ userId, name })}
                />
              )}
            </View>
          ) : null
        }
      />
    );
  }

  return (
    <>
      <PeopleList
        header={
          <Header
            title={t("members.title")}
            subtitle={circle.name}
            onBack={goBack}
          />
        }
        footer={
          isOwner && (
            <Button
              icon="person-add-outline"
              label={t("invite.title")}
              onPress={() => setInviting(true)}
            />
          )
        }
        data={members && [...members].sort(ownerThenByName)}
        renderItem={renderMember}
        ListHeaderComponent={
          <>
            <SentInvitations circle={circle} />
            {members && (
              <Section title={t("members.count", { count: members.length })} />
            )}
          </>
        }
        ListEmptyComponent={<NotLoaded problem={problem} onRetry={retry} />}
      />
      <InviteSheet
        circleId={circle.id}
        visible={inviting}
        onClose={() => setInviting(false)}
      />
      {removing && (
        <CallDialog
          name="removeMember"
          input={{ circleId: circle.id, userId: removing.userId }}
          icon="person-remove-outline"
          tone="danger"
          title={t("remove.question", { name: removing.name })}
          message={t("remove.message")}
          confirmLabel={t("remove.confirm")}
          onClosed={() => setRemoving(undefined)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  actions: { ...atRowEnd, flexDirection: "row" },
});
