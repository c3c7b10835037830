import { useMemo, useState } from "react";
import { useTranslation } from "react-i18next";

import Button from "@/components/Button";
import EmptyState from "@/components/EmptyState";
import FieldError from "@/components/FieldError";
import Sheet from "@/components/Sheet";
import Type from "@/components/Type";

import { neverSeenWith, type Person, survivorOf } from "../person";
import { usePeople } from "../usePeople";
import { usePeopleStore } from "../usePeopleStore";
import FaceGrid from "./FaceGrid";
import PersonTile from "./PersonTile";
import SheetHint from "./SheetHint";
import { useSave } from "./useSave";

type Props = { person: Person; visible: boolean; onClose: () => void };

export default function MergeSheet({ person, visible, onClose }: Props) {
  const { t } = useTranslation("people");
  const store = usePeopleStore();
  const people = usePeople();
  const [chosenId, setChosenId] = useState<string>();
  const { save, busy, error } = useSave(
    (other: Person) => store.merge(person.id, other.id),
    onClose,
  );

  const candidates = useMemo(() => {
    const isNamesake = ({ name }: Person) =>
      Number(!!name && name.toLowerCase() === person.name?.toLowerCase());
    return people
      .filter(neverSeenWith(person))
      .sort((a, b) => isNamesake(b) - isNamesake(a));
  }, [people, person]);
  const chosen = candidates.find(({ id }) => id === chosenId);
  const name = chosen && survivorOf(person, chosen).name;

  return (
    <Sheet
      visible={visible}
      title={t("merge.title")}
      scroll={false}
      onClose={onClose}
      onClosed={() => setChosenId(undefined)}
      footer={
        <>
          {name ? <Type centered>{t("merge.keeps", { name })}</Type> : null}
          <FieldError message={error} />
          <Button
            label={t("merge.confirm")}
            busy={busy}
            disabled={!chosen}
            onPress={() => chosen && save(chosen)}
          />
        </>
      }
    >
      <FaceGrid
        items={candidates}
        keyOf={({ id }) => id}
        tileOf={(other) => (
          <PersonTile
            role="radio"
            person={other}
            chosen={other === chosen}
            onPress={() => setChosenId(other.id)}
          />
        )}
        header={<SheetHint text={t("merge.hint")} />}
        empty={<EmptyState compact art="circles" title={t("merge.nobody")} />}
      />
    </Sheet>
  );
}
