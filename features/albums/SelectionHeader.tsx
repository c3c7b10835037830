import { useTranslation } from "react-i18next";

import Header from "@/components/Header";
import type { useSelection } from "@/features/moderation/useSelection";

type Props = {
  selection: ReturnType<typeof useSelection>;
  /** Keeps it as high as the header that it replaces, so that the grid stays put. */
  subtitle?: string;
};

export default function SelectionHeader({ selection, subtitle }: Props) {
  const { t } = useTranslation("moderation");
  const count = selection.selected?.size;
  return (
    <Header
      closes
      title={count ? t("select.count", { count }) : t("select.title")}
      subtitle={subtitle}
      onBack={selection.end}
    />
  );
}
