import { useRouter } from "expo-router";
import { useTranslation } from "react-i18next";

import { usePaidFeature } from "@/features/plans/usePaidFeature";

const OBSTACLE_ICONS = {
  plan: "lock-closed-outline",
  offline: "cloud-offline-outline",
} as const;

/** The way to a new video. When none can be made it says why, and leads to the longer explanation. */
export function useCreateVideo(albumId?: string) {
  const { t } = useTranslation("videos");
  const router = useRouter();
  const { obstacle, note } = usePaidFeature("video");

  return {
    icon: obstacle ? OBSTACLE_ICONS[obstacle] : "videocam-outline",
    label: t("create"),
    hint: note,
    onPress: () =>
      router.push({ pathname: "/videos/new", params: { albumId } }),
  } as const;
}
