import { useMutation } from "@tanstack/react-query";

import { showToast } from "@/components/Toast";
import { MAX_PHOTOS_PER_CALL } from "@/domain/limits";
import type { Photo } from "@/domain/records/photos";
import { SERVER_TIME } from "@/lib/database";
import { useServices } from "@/lib/services";
import { useCall } from "@/lib/useCall";
import { useRefusalText } from "@/lib/useRefusalText";

type OnEdited = (photoId: string, edited: Photo | null) => void;

/**
 * A photo in the library and in its private albums is one photo to its owner, with one caption.
 * Gives the `onEdited` for any viewer that can show such a photo.
 */
export function useSpreadCaption(onEdited?: OnEdited): OnEdited {
  const { firebase } = useServices();
  const refusalText = useRefusalText();
  const noting = useCall("noteCaption");

  const spreading = useMutation({
    networkMode: "always",
    async mutationFn({ id, copyOf = id, uploaderId, caption }: Photo) {
      const database = await firebase.database();
      const copies = await database.fetch({
        from: "photos",
        where: [
          ["uploaderId", "==", uploaderId],
          ["copyOf", "==", copyOf],
          ["circleId", "==", null],
        ],
        limit: MAX_PHOTOS_PER_CALL,
      });
      const change = { caption, changedAt: SERVER_TIME } as const;
      await Promise.all(
        [copyOf, ...copies.map((copy) => copy.id)]
          .filter((other) => other !== id)
          .map((other) => database.update("photos", other, change)),
      );
    },
    onSuccess: (_, { id }) => noting.mutate({ photoId: id }),
    onError: (error) => showToast(refusalText(error)),
  });

  return (photoId, edited) => {
    onEdited?.(photoId, edited);
    if (edited && !edited.circleId) spreading.mutate(edited);
  };
}
