import { useState } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";

import Button from "@/components/Button";
import EmptyState from "@/components/EmptyState";
import FieldError from "@/components/FieldError";
import NotLoaded from "@/components/NotLoaded";
import Sheet from "@/components/Sheet";
import { showToast } from "@/components/Toast";
import Type from "@/components/Type";
import type { LeftOut } from "@/domain/calls/shared-moments";
import { MAX_CAPTION_LENGTH } from "@/domain/limits";
import { refusalCodeOf } from "@/domain/refusals";
import { useOwnCircleIds } from "@/features/events/form/useOwnCircleIds";
import { useRefusalText } from "@/lib/useRefusalText";

import CircleChoice from "./CircleChoice";
import LeftOutPhotos from "./LeftOutPhotos";
import { type Shareable, useShareMoment } from "./useShareMoment";
import { useSharingPlan } from "./useSharingPlan";

type Props = Shareable & { visible: boolean; onClose: () => void };

const anyIn = ({ notYours, gone }: LeftOut) =>
  notYours.length + gone.length > 0;

/** Asks for a Circle, says which photos would be left out, and shares the rest. */
export default function ShareMomentSheet(props: Props) {
  const { visible, onClose, moment, title } = props;
  const { t } = useTranslation("sharing");
  const refusalText = useRefusalText();
  const { data: circleIds, problem, retry } = useOwnCircleIds();
  const [picked, setPicked] = useState<string | null>(null);
  const circleId = (circleIds?.length === 1 ? circleIds[0] : picked) ?? null;
  // As they were when the sheet opened, or each arrival at a live event would start the check again.
  const [offered, setOffered] = useState<typeof moment.photos>();
  if (visible && !offered) setOffered(moment.photos);
  const photos = offered ?? [];
  const plan = useSharingPlan(
    offered ? circleId : null,
    photos.map(({ id }) => id),
  );
  const { sharing, shareIn } = useShareMoment(props);
  // The share's record arrives before the answer, and must not turn "Share" into "Update".
  const [wasShared, setWasShared] = useState(false);
  const again = sharing.isIdle ? !!shareIn(circleId) : wasShared;
  /** Set if the server left out photos that the plan had in. */
  const late = sharing.data && anyIn(sharing.data.leftOut) && sharing.data;

  // Moments that have merged show all their captions, which can add up to more than one may hold.
  const captionTooLong =
    [...(moment.caption ?? "")].length > MAX_CAPTION_LENGTH;

  function pick(id: string | null) {
    setPicked(id);
    sharing.reset();
  }

  function share() {
    if (!circleId || !plan.data) return;
    setWasShared(again);
    sharing.mutate(
      { circleId, photoIds: plan.data.photoIds },
      {
        onSuccess({ leftOut }) {
          if (anyIn(leftOut)) return;
          onClose();
          showToast(t(again ? "sheet.updated" : "sheet.shared"));
        },
      },
    );
  }

  function outlook() {
    if (late) {
      return (
        <>
          <Type role="alert">
            {t(
              late.sharedMomentId ? "sheet.sharedWithout" : "sheet.nothingGoes",
            )}
          </Type>
          <LeftOutPhotos leftOut={late.leftOut} photos={photos} />
        </>
      );
    }
    if (captionTooLong)
      return (
        <FieldError
          message={t("sheet.captionTooLong", { max: MAX_CAPTION_LENGTH })}
        />
      );
    if (!plan.data) {
      const failure = plan.error && refusalCodeOf(plan.error);
      return (
        <NotLoaded
          compact
          problem={plan.isPaused ? "offline" : failure}
          onRetry={plan.refetch}
        />
      );
    }
    const { photoIds, thinned, leftOut } = plan.data;
    const count = photoIds.length;
    return (
      <>
        <Type weight="semibold">
          {count === 0
            ? t("sheet.nothingGoes")
            : t(again ? "sheet.updating" : "sheet.going", { count })}
        </Type>
        {thinned && <Type>{t("sheet.tooMany")}</Type>}
        <LeftOutPhotos leftOut={leftOut} photos={photos} />
        {count > 0 && (
          <Type variant="hint" tone="quiet">
            {t("sheet.shownAs", { title })}
          </Type>
        )}
        <FieldError message={sharing.error && refusalText(sharing.error)} />
      </>
    );
  }

  const button = late ? (
    <Button label={t("sheet.done")} onPress={onClose} />
  ) : (
    <Button
      label={t(again ? "sheet.update" : "sheet.share")}
      disabled={captionTooLong || !plan.data?.photoIds.length}
      busy={sharing.isPending}
      onPress={share}
    />
  );

  return (
    <Sheet
      visible={visible}
      title={t("sheet.title")}
      footer={circleId && button}
      // The answer may name photos that were left out, so the sheet waits for it.
      onClose={() => sharing.isPending || onClose()}
      onClosed={() => {
        setOffered(undefined);
        pick(null);
      }}
    >
      {!circleIds && <NotLoaded compact problem={problem} onRetry={retry} />}
      {circleIds?.length === 0 && (
        <EmptyState
          compact
          art="circles"
          title={t("sheet.noCircles.title")}
          message={t("sheet.noCircles.message")}
        />
      )}
      {circleId ? (
        <>
          <CircleChoice
            circleId={circleId}
            shared={again}
            onChange={
              picked && !sharing.isPending ? () => pick(null) : undefined
            }
          />
          {outlook()}
        </>
      ) : (
        <View>
          {circleIds?.map((id) => (
            <CircleChoice
              key={id}
              circleId={id}
              shared={!!shareIn(id)}
              onPick={() => pick(id)}
            />
          ))}
        </View>
      )}
    </Sheet>
  );
}
