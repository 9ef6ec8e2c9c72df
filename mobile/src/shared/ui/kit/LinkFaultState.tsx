import type { LinkFault } from "@fridge/core";
import { useTranslation } from "react-i18next";
import { EmptyState } from "./EmptyState";

export function LinkFaultState({ fault }: { fault: LinkFault }) {
  const { t } = useTranslation("handover");
  return <EmptyState icon="unlink-outline" title={t(`faults.${fault}.title`)} detail={t(`faults.${fault}.detail`)} />;
}
