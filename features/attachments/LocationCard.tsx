import { useTranslation } from "react-i18next";
import { Linking, Platform, StyleSheet, View } from "react-native";

import { showToast } from "@/components/Toast";
import Type from "@/components/Type";
import { spacing } from "@/constants/spacing";
import type { LocationPayload } from "@/domain/records/chat";

import AttachmentCard from "./AttachmentCard";
import { coordinatesText, mapLink } from "./map-link";
import PinPicture from "./PinPicture";

type Props = { place: LocationPayload; onLongPress: () => void };

export default function LocationCard({ place, onLongPress }: Props) {
  const { t } = useTranslation("attachments");

  const open = () =>
    Linking.openURL(mapLink(place, Platform.OS)).catch(() =>
      showToast(t("location.noMapApp")),
    );

  return (
    <AttachmentCard
      icon="open-outline"
      action={t("location.open")}
      onPress={open}
      onLongPress={onLongPress}
    >
      <PinPicture />
      <View style={styles.words}>
        <Type variant="label" face="written">
          {place.placeName ?? t("location.unnamed")}
        </Type>
        <Type variant="hint" tone="quiet">
          {coordinatesText(place)}
        </Type>
      </View>
    </AttachmentCard>
  );
}

const styles = StyleSheet.create({
  words: { padding: spacing.md },
});
