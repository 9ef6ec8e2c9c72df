import type { Caution } from "@fridge/core";
import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Notice } from "@/shared/ui";

export function CautionNotice({ caution, children }: { caution: Caution; children?: ReactNode }) {
  const { t } = useTranslation("score");
  return (
    <Notice tone="warning" title={t(`caution.${caution}.title`)} detail={t(`caution.${caution}.advice`)}>
      {children}
    </Notice>
  );
}
