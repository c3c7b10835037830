import { useTranslation } from "react-i18next";

import { isRightToLeft } from "@/domain/languages";

/**
 * A field's style in a language that is read from the right. Left alone, an empty one starts on the
 * left, and its placeholder's last mark lands at the wrong end.
 */
export const useTypingSide = (typed: string | undefined) =>
  isRightToLeft(useTranslation().i18n.language) &&
  ({
    textAlign: "right",
    ...(!typed && { writingDirection: "rtl" as const }),
  } as const);
