import { useCallback, useDeferredValue, useMemo, useState } from "react";
import { useTranslation } from "react-i18next";
import { SectionList, StyleSheet } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";

import FilterField from "@/components/FilterField";
import Header from "@/components/Header";
import IconDisc from "@/components/IconDisc";
import { SCREENS_DRAWN } from "@/components/LongList";
import { matching } from "@/components/PickerSheet";
import Row from "@/components/Row";
import Screen from "@/components/Screen";
import Section from "@/components/Section";
import { showToast } from "@/components/Toast";
import Type from "@/components/Type";
import { gutters, spacing } from "@/constants/spacing";
import { useConversations } from "@/features/chat/list/useChats";
import { useUid } from "@/lib/session";
import { useRefusalText } from "@/lib/useRefusalText";

import ContactRow from "./ContactRow";
import ContactsStatus from "./ContactsStatus";
import NumberForm from "./NumberForm";
import { peopleRows, type PersonRow, SECTIONS } from "./people-rows";
import { useContacts } from "./useContacts";
import { useOpenDirect } from "./useOpenDirect";

/** Up to this many people come before a word about contacts. More would bury it. */
const FEW = 8;

type Props = { onBack: () => void; onOpened: (conversationId: string) => void };

export default function NewChatScreen({ onBack, onOpened }: Props) {
  const { t } = useTranslation(["contacts", "common"]);
  const { bottom } = useSafeAreaInsets();
  const refusalText = useRefusalText();
  const uid = useUid();
  const conversations = useConversations().data;
  const contacts = useContacts();
  const opening = useOpenDirect();
  const [typed, setTyped] = useState("");
  const [dialling, setDialling] = useState(false);

  const query = useDeferredValue(typed.trim());
  const { accounts } = contacts;
  const entries = contacts.loading ? undefined : contacts.entries;
  const people = useMemo(
    () => peopleRows(uid, conversations, entries, accounts),
    [uid, conversations, entries, accounts],
  );
  const sections = useMemo(() => {
    const shown = query ? matching(people, query) : people;
    return SECTIONS.map((key) => ({
      key,
      data: shown.filter(({ section }) => section === key),
    })).filter(({ data }) => data.length > 0);
  }, [people, query]);

  const { mutate } = opening;
  const open = useCallback(
    (address: PersonRow["address"]) =>
      mutate(address, {
        onSuccess: (id) => id && onOpened(id),
        onError: (error) => showToast(refusalText(error)),
      }),
    [mutate, onOpened, refusalText],
  );

  const status = query ? null : <ContactsStatus {...contacts} />;

  return (
    <Screen
      surface="white"
      scroll={false}
      gutter="none"
      header={<Header title={t("title")} onBack={onBack} />}
    >
      {people.length > 0 && (
        <FilterField
          label={t("search")}
          value={typed}
          onChangeText={setTyped}
          style={styles.inset}
        />
      )}
      <SectionList
        sections={sections}
        keyExtractor={({ value }) => value}
        initialNumToRender={20}
        windowSize={SCREENS_DRAWN}
        stickySectionHeadersEnabled={false}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={[
          styles.inset,
          { paddingBottom: bottom + spacing.xl },
        ]}
        ListHeaderComponent={
          <>
            {dialling ? (
              <NumberForm onOpened={onOpened} />
            ) : (
              <Row
                leading={<IconDisc icon="keypad-outline" size={40} />}
                label={t("typeNumber")}
                onPress={() => setDialling(true)}
              />
            )}
            {people.length > FEW && status}
          </>
        }
        ListFooterComponent={people.length > FEW ? null : status}
        ListEmptyComponent={
          query ? (
            <Type tone="quiet" centered>
              {t("common:noMatches", { query })}
            </Type>
          ) : null
        }
        renderSectionHeader={({ section }) => (
          <Section title={t(`sections.${section.key}`)} />
        )}
        renderItem={({ item }) => (
          <ContactRow
            person={item}
            opening={opening.isPending ? opening.variables : undefined}
            onOpen={open}
          />
        )}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({
  inset: { paddingHorizontal: gutters.header, paddingBottom: spacing.sm },
});
