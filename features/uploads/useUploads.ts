import { createContext, use } from "react";
import { useStore } from "zustand";

import type { PendingPhoto } from "./pending-photo";
import type { Uploader } from "./uploader";

const NONE: PendingPhoto[] = [];

export const UploaderContext = createContext<Uploader | null>(null);

export function useUploader() {
  const uploader = use(UploaderContext);
  if (!uploader) throw new Error("This screen needs an OutboxProvider.");
  return uploader;
}

export function useUploads(albumId: string) {
  const { store } = useUploader();
  return {
    pending: useStore(store, ({ pending }) => pending[albumId] ?? NONE),
  };
}
