import { useRouter } from "expo-router";
import { useEffect, useState } from "react";
import { useTranslation } from "react-i18next";

import Dialog from "@/components/Dialog";
import Field from "@/components/Field";
import Header from "@/components/Header";
import NotLoaded from "@/components/NotLoaded";
import Screen from "@/components/Screen";
import StepForm from "@/components/StepForm";
import useConfirmation from "@/components/useConfirmation";
import useLargeText from "@/components/useLargeText";
import { useSteps } from "@/components/useSteps";
import { MAX_TITLE_LENGTH } from "@/domain/limits";
import { title as titleField } from "@/domain/records/fields";
import { MAX_VIDEO_PHOTOS } from "@/domain/records/videos";
import { refusalCodeOf } from "@/domain/refusals";
import LeaveGuard from "@/features/events/form/LeaveGuard";
import PaidExplainer from "@/features/plans/PaidExplainer";
import SeePlansButton from "@/features/plans/SeePlansButton";
import { usePaidFeature } from "@/features/plans/usePaidFeature";
import { useUser } from "@/features/profile/useUser";
import { useRecord } from "@/lib/live";
import { newId } from "@/lib/new-id";
import { useCall } from "@/lib/useCall";
import { useGoBack } from "@/lib/useGoBack";
import { useRefusalText } from "@/lib/useRefusalText";

import AlbumStep from "./AlbumStep";
import OrderStep from "./OrderStep";
import PhotosStep from "./PhotosStep";
import SavingNote from "./SavingNote";
import { useChosenPhotos } from "./useChosenPhotos";

const PARTS = ["album", "photos", "order", "title"] as const;

type Part = (typeof PARTS)[number];

/** Without an album, the first step asks for one. */
export default function CreateVideoScreen(given: { albumId?: string }) {
  const { t } = useTranslation(["videos", "common"]);
  const router = useRouter();
  const refusalText = useRefusalText();
  const goBack = useGoBack(
    given.albumId ? `/albums/${given.albumId}` : "/videos",
  );
  const largeText = useLargeText();
  const user = useUser();
  const { usable, obstacle } = usePaidFeature("video");
  const creation = useCall("createVideo");
  const titleCheck = useCall("checkVideoTitle");
  const lacking = useConfirmation(create);
  const [albumId, setAlbumId] = useState(given.albumId);
  const { data: album } = useRecord("albums", albumId);
  const [chosen, setChosen] = useChosenPhotos(albumId);
  const [typed, setTyped] = useState<string>();
  // Sent again, the same wish is the same video. A changed one is another.
  const [requestIds] = useState(() => new Map<string, string>());

  const videoId = creation.data?.videoId;
  useEffect(() => {
    if (videoId) router.replace(`/videos/${videoId}`);
  }, [videoId, router]);

  const parts = PARTS.slice(given.albumId ? 1 : 0);
  const busy = titleCheck.isPending || creation.isPending || creation.isSuccess;
  const text = typed ?? album?.title ?? "";
  const { data: title, error: titleError } = titleField.safeParse(text);
  const tooLong = titleError?.issues[0]?.code === "too_big";
  const faults = {
    album: albumId ? null : t("album.missing"),
    photos: chosen.length > 0 ? null : t("photos.missing"),
    order: null,
    title: title
      ? null
      : t(tooLong ? "title.tooLong" : "title.missing", {
          most: MAX_TITLE_LENGTH,
        }),
  };
  const { step, strict, goTo, formProps, fieldsProps } = useSteps({
    count: parts.length,
    firstFaulty: parts.findIndex((name) => faults[name]),
    held: busy,
    onMove() {
      titleCheck.reset();
      creation.reset();
    },
    onFinish: checkTitle,
  });
  const { accent, onSubmit } = fieldsProps;
  const part = parts[step] ?? "title";
  const fault = strict ? faults[part] : null;

  function create() {
    if (!albumId || !title) return;
    const wish = { albumId, title, photoIds: chosen.map(({ id }) => id) };
    const key = JSON.stringify(wish);
    const requestId = requestIds.get(key) ?? newId();
    requestIds.set(key, requestId);
    creation.mutate({ ...wish, requestId });
  }

  function checkTitle() {
    if (!title || busy) return;
    titleCheck.mutate(
      { title },
      {
        onSuccess: ({ shortened }) =>
          shortened === null ? create() : lacking.ask(),
      },
    );
  }

  function chooseAlbum(id: string) {
    if (id !== albumId) setChosen([]);
    setAlbumId(id);
  }

  function answer(to: Part, label: string, value = "") {
    const at = parts.indexOf(to);
    const shown = at >= 0 && at < step && part !== "photos";
    return shown ? [{ label, value, onPress: () => goTo(at) }] : [];
  }

  const fields = {
    album: (
      <AlbumStep albumId={albumId} accent={accent} onChoose={chooseAlbum} />
    ),
    photos: albumId && (
      <PhotosStep albumId={albumId} chosen={chosen} onChange={setChosen} />
    ),
    order: <OrderStep chosen={chosen} accent={accent} onChange={setChosen} />,
    title: (
      <Field
        variant="card"
        accent={accent}
        label={t("title.label")}
        autoComplete="off"
        value={text}
        error={tooLong ? faults.title : fault}
        onChangeText={setTyped}
        onSubmitEditing={onSubmit}
      />
    ),
  };
  const failure = titleCheck.error ?? creation.error;
  const refusal = failure && refusalText(failure);
  const shortened = titleCheck.data?.shortened;

  return (
    <>
      {usable ? (
        <StepForm
          {...formProps}
          fills={part === "photos"}
          title={t(`${part}.question`)}
          // Above the grid it doesn't scroll away.
          hint={
            part === "photos" && largeText
              ? undefined
              : t(`${part}.hint`, { most: MAX_VIDEO_PHOTOS })
          }
          answers={[
            ...answer("album", t("album.label"), album?.title),
            ...answer(
              "photos",
              t("photos.label"),
              t("photoCount", { count: chosen.length }),
            ),
          ]}
          nextLabel={part === "title" ? t("create") : undefined}
          busy={busy}
          error={part === "title" ? refusal : fault}
          onClose={goBack}
        >
          {fields[part]}
          {part === "title" && albumId && (
            <SavingNote albumId={albumId} chosen={chosen} />
          )}
          {refusalCodeOf(creation.error) === "storage-full" && (
            <SeePlansButton />
          )}
        </StepForm>
      ) : (
        <Screen header={<Header closes title={t("create")} onBack={goBack} />}>
          {obstacle ? (
            <PaidExplainer feature="video" obstacle={obstacle} />
          ) : (
            <NotLoaded problem={user.problem} onRetry={user.retry} />
          )}
        </Screen>
      )}
      <Dialog
        {...lacking.dialog}
        icon="text-outline"
        title={t("lacking.title")}
        message={
          shortened ? t("lacking.some", { title: shortened }) : t("lacking.all")
        }
        confirmLabel={t("lacking.confirm")}
        cancelLabel={t("common:discard.keep")}
      />
      <LeaveGuard
        active={chosen.length > 0 && !videoId}
        title={t("leave.title")}
        message={t("leave.message")}
        onDiscard={() => setChosen([])}
      />
    </>
  );
}
