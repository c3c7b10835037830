import { View } from "react-native";
import { create } from "zustand";

const useHeights = create<Record<string, number>>(() => ({}));

export const noteStatusHeight = (albumId: string, height: number) =>
  useHeights.setState({ [albumId]: height });

/** Lets an album's last photos scroll clear of the cards that float over them. No grid redraws for it. */
export default function RoomForStatus({ albumId }: { albumId: string }) {
  const height = useHeights((heights) => heights[albumId]);
  return <View style={{ height }} />;
}
