import type { ReactNode } from "react";
import { useTranslation } from "react-i18next";
import { Button, EmptyState, Screen, Text, type IconName } from "@/shared/ui";
import type { PhotoSource } from "../model/use-photo-source";
import { SeveralPhotos } from "./SeveralPhotos";

interface WithoutPreviewProps {
  icon: IconName;
  title: string;
  detail: string;
  source: PhotoSource;
  disabled?: boolean;
  /** The main way on, if picking a photo is not it. */
  children?: ReactNode;
}

export function WithoutPreview({ icon, title, detail, source, disabled = false, children }: WithoutPreviewProps) {
  const { t } = useTranslation("camera");
  return (
    <Screen title={t("title")} exit="close">
      <EmptyState icon={icon} title={title} detail={detail}>
        {children}
        <Button
          variant={children ? "outline" : "primary"}
          icon="images-outline"
          label={t("pick")}
          busy={source.isBusy}
          disabled={disabled}
          onPress={source.pick}
        />
      </EmptyState>
      {(!disabled || source.taken.length > 0) && <SeveralPhotos source={source} />}
      <Text variant="caption" color="muted" centered>
        {t("privacy")}
      </Text>
    </Screen>
  );
}
