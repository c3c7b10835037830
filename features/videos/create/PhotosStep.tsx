import { useMemo } from "react";
import { useTranslation } from "react-i18next";
import { StyleSheet, View } from "react-native";

import Button from "@/components/Button";
import EmptyState from "@/components/EmptyState";
import { showToast } from "@/components/Toast";
import Type from "@/components/Type";
import { gutters, readable, spacing } from "@/constants/spacing";
import type { Photo } from "@/domain/records/photos";
import { MAX_VIDEO_PHOTOS as most } from "@/domain/records/videos";
import PhotoBrowser from "@/features/photos/PhotoBrowser";
import { useAlbumPhotos } from "@/features/photos/useAlbumPhotos";
import { useCall } from "@/lib/useCall";
import { useRefusalText } from "@/lib/useRefusalText";

import { without } from "./photo-order";

const ON_SHOW = { hide: false, exportAll: false };

type Props = {
  albumId: string;
  chosen: Photo[];
  onChange: (chosen: Photo[]) => void;
};

export default function PhotosStep({ albumId, chosen, onChange }: Props) {
  const { t } = useTranslation("videos");
  const refusalText = useRefusalText();
  const list = useAlbumPhotos(albumId, ON_SHOW);
  const suggestion = useCall("suggestVideoPhotos");
  const selected = useMemo(
    () => new Map(chosen.map((photo) => [photo.id, photo])),
    [chosen],
  );

  function toggle(photo: Photo) {
    // A suggestion that is still on its way would replace this choice.
    suggestion.reset();
    if (selected.has(photo.id)) onChange(without(chosen, photo));
    else if (chosen.length < most) onChange([...chosen, photo]);
    else showToast(t("photos.full", { most }));
  }

  const suggest = () =>
    suggestion.mutate(
      { albumId },
      {
        onSuccess: ({ photos }) => onChange(photos),
        onError: (error) => showToast(refusalText(error)),
      },
    );

  return (
    <>
      <View style={styles.bar}>
        <Type variant="label" aria-live="polite">
          {t("photos.chosen", { chosen: chosen.length, most })}
        </Type>
        {chosen.length > 0 ? (
          <Button
            variant="quiet"
            label={t("photos.clear")}
            onPress={() => onChange([])}
          />
        ) : (
          <Button
            variant="quiet"
            icon="sparkles-outline"
            label={t("photos.suggest")}
            busy={suggestion.isPending}
            disabled={!list.photos?.length}
            onPress={suggest}
          />
        )}
      </View>
      <PhotoBrowser
        numbered
        list={list}
        can={ON_SHOW}
        selected={selected}
        onSelect={toggle}
        empty={
          <EmptyState
            compact
            art="photos"
            title={t("photos.empty.title")}
            message={t("photos.empty.message")}
          />
        }
      />
    </>
  );
}

const styles = StyleSheet.create({
  bar: {
    ...readable,
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "space-between",
    paddingStart: gutters.header,
    paddingEnd: spacing.md,
  },
});
