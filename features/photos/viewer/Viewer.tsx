import { StatusBar } from "expo-status-bar";
import { useEffect, useEffectEvent, useState } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import DarkModal from "@/components/DarkModal";
import ToastHost from "@/components/Toast";
import { colors } from "@/constants/colors";
import type { Photo } from "@/domain/records/photos";
import { useRecord } from "@/lib/live";

import type { PhotoPowers } from "../photo-list";
import { useSignAhead } from "../pictures/useSignAhead";
import Pager from "./Pager";
import PhotoMenu from "./PhotoMenu";
import { useViewedPhoto } from "./useViewedPhoto";
import ViewerControls from "./ViewerControls";
import type { Size } from "./zoom";

const NEAR_END = 6;

export type ViewerProps = {
  photos: Photo[];
  first: Photo;
  can: PhotoPowers;
  /** How long a photo that has left the list stays on show, in case it comes back. */
  lingerMs?: number;
  /** After the person has captioned a photo, or deleted it (null). */
  onEdited?: (photoId: string, edited: Photo | null) => void;
  onNearEnd: () => void;
  onClose: () => void;
};

export default function Viewer({
  photos: listed,
  first,
  can,
  lingerMs = 0,
  onEdited,
  onNearEnd,
  onClose,
}: ViewerProps) {
  const { t } = useTranslation("photos");
  const [stage, setStage] = useState<Size>();
  const [bare, setBare] = useState(false);
  const [menuFor, setMenuFor] = useState<string>();
  const { photos, photo, index, turnTo } = useViewedPhoto(
    listed,
    first,
    lingerMs,
    onClose,
  );
  useSignAhead(listed, index);
  const { data: album } = useRecord("albums", photo.albumId);
  const mayReact = album?.kind === "shared" && photo.status === "ready";

  const nearEnd = photos.length - index <= NEAR_END;
  const askForMore = useEffectEvent(onNearEnd);
  useEffect(() => {
    if (nearEnd) askForMore();
  }, [nearEnd, photos.length]);

  return (
    <DarkModal
      aria-label={t("viewer.title")}
      animationType="fade"
      onRequestClose={onClose}
    >
      <StatusBar style="light" hidden={bare} />
      <View
        style={styles.viewer}
        onLayout={({ nativeEvent }) => setStage(nativeEvent.layout)}
      >
        {stage && (
          <Pager
            photos={photos}
            index={index}
            stage={stage}
            onTurn={turnTo}
            onTap={() => setBare((was) => !was)}
            onPullDown={onClose}
          />
        )}
        {!bare && (
          <ViewerControls
            photo={photo}
            mayHeart={mayReact}
            onPrevious={index > 0 ? () => turnTo(index - 1) : undefined}
            onNext={
              index < photos.length - 1 ? () => turnTo(index + 1) : undefined
            }
            onMenu={() => setMenuFor(photo.id)}
            onClose={onClose}
          />
        )}
      </View>
      {/* Keyed, so that a question asked about one photo is never answered for the next. */}
      <PhotoMenu
        key={photo.id}
        photo={photo}
        can={can}
        mayReport={mayReact}
        visible={menuFor === photo.id}
        onClose={() => setMenuFor(undefined)}
        onEdited={onEdited}
      />
      <ToastHost />
    </DarkModal>
  );
}

const styles = StyleSheet.create({
  viewer: { flex: 1, backgroundColor: colors.black },
});
