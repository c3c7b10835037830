import { type ReactNode, useEffect } from "react";
import { ScrollView, StyleSheet, useWindowDimensions } from "react-native";
import { useStore } from "zustand";
import { useShallow } from "zustand/react/shallow";

import { gutters, spacing } from "@/constants/spacing";
import { useOnline } from "@/lib/useOnline";

import ProgressCard from "./status/ProgressCard";
import { noteStatusHeight } from "./status/RoomForStatus";
import SetbackCard from "./status/SetbackCard";
import { progressOf, setbacksOf } from "./status/summary";
import { useUploader } from "./useUploads";

const WIDEST = 440;

type Props = {
  albumId: string;
  /** Offered when this person's own storage is full. */
  upgrade?: ReactNode;
};

/** What is sending and what failed, in one album. Shows nothing when there is neither. */
export default function UploadStatus({ albumId, upgrade }: Props) {
  const { store } = useUploader();
  const { height } = useWindowDimensions();
  const online = useOnline();
  const cutOff = useStore(store, (state) => state.cutOff);
  const unsaved = useStore(store, (state) => state.unsaved);
  const uploads = useStore(
    store,
    useShallow((state) =>
      state.uploads.filter((upload) => upload.albumId === albumId),
    ),
  );
  const shows = uploads.length > 0;
  useEffect(() => {
    if (shows) return () => noteStatusHeight(albumId, 0);
  }, [shows, albumId]);

  if (!shows) return null;
  const progress = progressOf(uploads, { cutOff: cutOff || !online, unsaved });

  return (
    <ScrollView
      alwaysBounceVertical={false}
      style={[styles.scroller, { maxHeight: height * 0.55 }]}
      contentContainerStyle={styles.cards}
      onLayout={({ nativeEvent }) =>
        noteStatusHeight(albumId, nativeEvent.layout.height)
      }
    >
      {progress && <ProgressCard progress={progress} />}
      {setbacksOf(uploads).map((setback) => (
        <SetbackCard key={setback.key} setback={setback} upgrade={upgrade} />
      ))}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  scroller: {
    flexGrow: 0,
    flexShrink: 0,
    width: "100%",
    maxWidth: WIDEST,
    alignSelf: "center",
  },
  cards: {
    gap: spacing.sm,
    paddingHorizontal: gutters.tiles,
    paddingVertical: spacing.sm,
  },
});
