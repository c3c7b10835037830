import currencies from "country-to-currency";
import { useMemo, useState } from "react";
import { useTranslation } from "react-i18next";

import PickerSheet from "@/components/PickerSheet";
import Row from "@/components/Row";
import { formatMoney } from "@/domain/money";

type Props = {
  currency: string;
  fixed: boolean;
  onChange: (currency: string) => void;
};

/** Hermes has no `Intl.DisplayNames`, but it can spell an amount out. */
function nameOf(currency: string, language: string) {
  const name = formatMoney(0, currency, language, {
    currencyDisplay: "name",
    minimumFractionDigits: 0,
  })
    .replace(/\p{Nd}/gu, "")
    .trim();
  return name.charAt(0).toLocaleUpperCase(language) + name.slice(1);
}

export default function CurrencyRow({ currency, fixed, onChange }: Props) {
  const { t, i18n } = useTranslation("contributions");
  const { language } = i18n;
  const [picking, setPicking] = useState(false);
  const name = nameOf(currency, language);
  const options = useMemo(
    () =>
      [...new Set<string>(Object.values(currencies))]
        .map((value) => ({
          value,
          label: nameOf(value, language),
          detail: value,
        }))
        .sort((one, other) => one.label.localeCompare(other.label, language)),
    [language],
  );

  return (
    <>
      <Row
        icon={fixed ? "lock-closed-outline" : "globe-outline"}
        label={t("settings.currency")}
        hint={fixed ? t("settings.currencyFixed", { name }) : name}
        value={currency}
        onPress={fixed ? undefined : () => setPicking(true)}
      />
      <PickerSheet
        visible={picking}
        title={t("settings.currency")}
        options={options}
        value={currency}
        onChange={onChange}
        onClose={() => setPicking(false)}
      />
    </>
  );
}
