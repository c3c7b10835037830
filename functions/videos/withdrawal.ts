import type { Transaction } from "firebase-admin/firestore";

import { chunksOf } from "@/domain/chunks";
import type { Photo } from "@/domain/records/photos";

import { collection, VALUES_PER_QUERY } from "../database";
import { queueJob } from "../jobs/queue";
import { findAll } from "../records";
import { NO_FILE, refundVideo, runOf } from "./video-file";

/**
 * For photos that a transaction hides or deletes. It does the reading, and resolves to the writing.
 * A video that is created just after the query is caught by its render, which checks the photos.
 */
export async function planWithdrawal(
  transaction: Transaction,
  photos: Photo[],
) {
  const videos = collection("videoJobs");
  const leaving = photos.map(({ id }) => id);
  const pages = await Promise.all(
    chunksOf(leaving, VALUES_PER_QUERY).map((ids) =>
      videos.where("photoIds", "array-contains-any", ids).select().get(),
    ),
  );
  const videoIds = pages.flatMap(({ docs }) => docs.map(({ id }) => id));
  const showing = await findAll(videos, videoIds, transaction);

  return () => {
    for (const video of showing) {
      const photoIds = video.photoIds.filter((id) => !leaving.includes(id));
      if (photoIds.length === video.photoIds.length) continue;
      refundVideo(transaction, video);
      transaction.update(videos.doc(video.id), {
        ...NO_FILE,
        photoIds,
        status: "failed",
        failure: "withdrawn",
      });
      if (video.objectKey) {
        queueJob(transaction, { kind: "tidyVideo", ...runOf(video) });
      }
    }
  };
}
