import { useState } from "react";
import { useTranslation } from "react-i18next";

import Row from "@/components/Row";
import type { Moment } from "@/domain/moments/moment";
import type { SharedMoment } from "@/domain/records/shared-moments";
import { useRecord } from "@/lib/live";

import TakeBackMenu from "./TakeBackMenu";
import { useShares } from "./useShares";

type RowProps = { circleId: string; onPress: () => void };

function CircleRow({ circleId, onPress }: RowProps) {
  const { t } = useTranslation("sharing");
  const { data: circle } = useRecord("circles", circleId);
  if (circle === undefined) return null;
  return (
    <Row
      icon="people-outline"
      label={circle ? t("with.circle", { name: circle.name }) : t("with.left")}
      face="written"
      hint={circle ? t("with.hint") : undefined}
      onPress={onPress}
    />
  );
}

/** The Circles that show a Moment, each with the way to stop that. */
export default function SharedWith({ moment }: { moment: Moment }) {
  const shares = useShares(moment);
  const [chosen, setChosen] = useState<SharedMoment>();
  const [menuOpen, setMenuOpen] = useState(false);

  return (
    <>
      {shares?.map((share) => (
        <CircleRow
          key={share.id}
          circleId={share.circleId}
          onPress={() => {
            setChosen(share);
            setMenuOpen(true);
          }}
        />
      ))}
      {chosen && (
        <TakeBackMenu
          sharedMomentId={chosen.id}
          title={chosen.title}
          visible={menuOpen}
          onClose={() => setMenuOpen(false)}
          onTakenBack={() => setChosen(undefined)}
        />
      )}
    </>
  );
}
