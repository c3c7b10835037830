import { type PropsWithChildren, useLayoutEffect, useState } from "react";
import { useTranslation } from "react-i18next";

import Button from "@/components/Button";
import Choice from "@/components/Choice";
import EmptyState from "@/components/EmptyState";
import Icon from "@/components/Icon";
import Screen from "@/components/Screen";
import Type from "@/components/Type";
import type { TableCardsBoot } from "@/domain/venue-pages";
import Signature from "@/features/guest/Signature";
import LanguageSelect from "@/features/language/LanguageSelect";
import { useLanguage } from "@/features/language/useLanguage";

import TableCard, { type CardInvite } from "./TableCard";
import styles from "./TableCardsPage.module.css";

const PAPERS = ["a4", "letter"] as const;
const LAYOUTS = ["cards", "tents", "sign"] as const;
const LETTER_REGIONS = ["US", "CA", "MX", "PH", "CL", "CO", "VE", "PR"];

function usualPaper() {
  const { region = "" } = new Intl.Locale(navigator.language);
  return LETTER_REGIONS.includes(region) ? "letter" : "a4";
}

/** The page's security policy refuses a style element with text in it. */
function usePrintSize(paper: string) {
  useLayoutEffect(() => {
    const style = document.head.appendChild(document.createElement("style"));
    style.sheet?.insertRule(`@page { size: ${paper}; margin: 0 }`);
    return () => style.remove();
  }, [paper]);
}

/** The control inside names itself for screen readers. */
function Setting({ label, children }: PropsWithChildren<{ label: string }>) {
  return (
    <div className={styles.setting}>
      <Type aria-hidden variant="hint" weight="semibold" tone="quiet">
        {label}
      </Type>
      {children}
    </div>
  );
}

function Cards({ invite }: { invite: CardInvite }) {
  const { t } = useTranslation("venue");
  const [language, setLanguage] = useState(useLanguage());
  const [paper, setPaper] = useState<(typeof PAPERS)[number]>(usualPaper);
  const [layout, setLayout] = useState<(typeof LAYOUTS)[number]>("cards");
  usePrintSize(paper);

  return (
    <div className={styles.page}>
      <div className={styles.settings}>
        <Type role="heading" variant="figure">
          {t("cards.title")}
        </Type>
        <Setting label={t("cards.language")}>
          <div className={styles.picker}>
            <LanguageSelect
              aria-label={t("cards.language")}
              value={language}
              onChange={setLanguage}
            />
            <Icon name="chevron-down" size={18} tone="quiet" />
          </div>
        </Setting>
        <Setting label={t("cards.paper")}>
          <Choice
            label={t("cards.paper")}
            options={PAPERS.map((value) => ({
              value,
              label: t(`cards.papers.${value}`),
            }))}
            value={paper}
            onChange={setPaper}
          />
        </Setting>
        <Setting label={t("cards.layout")}>
          <Choice
            label={t("cards.layout")}
            options={LAYOUTS.map((value) => ({
              value,
              label: t(`cards.layouts.${value}`),
            }))}
            value={layout}
            onChange={setLayout}
          />
        </Setting>
        <Type tone="quiet">{t(`cards.hints.${layout}`)}</Type>
        <Button
          icon="print-outline"
          label={t("cards.print")}
          onPress={() => print()}
        />
      </div>
      <main className={styles.sheet} data-paper={paper} data-layout={layout}>
        {Array.from({ length: layout === "sign" ? 1 : 4 }, (_, index) => (
          <TableCard key={index} invite={invite} language={language} />
        ))}
      </main>
    </div>
  );
}

export default function TableCardsPage({ invite }: TableCardsBoot) {
  const { t } = useTranslation("venue");
  if (invite) return <Cards invite={invite} />;

  return (
    <Screen surface="welcome" footer={<Signature />}>
      <EmptyState
        art="ended"
        accent="coral"
        title={t("cards.ended.title")}
        message={t("cards.ended.message")}
      />
    </Screen>
  );
}
