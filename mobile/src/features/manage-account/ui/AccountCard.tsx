import { useState } from "react";
import { useTranslation } from "react-i18next";
import { View } from "react-native";
import { Button, Field, RADIUS, Row, Sheet, SPACE, themed, Text } from "@/shared/ui";
import { NAME_LIMIT, signIn, signOut, useAccount } from "../model/account";

export function AccountCard() {
  const { t } = useTranslation("settings");
  const styles = useStyleSheet();
  const account = useAccount();
  const [isAsking, setIsAsking] = useState(false);
  const [name, setName] = useState("");
  const [isNameMissing, setIsNameMissing] = useState(false);

  async function submit() {
    setIsNameMissing(!name.trim());
    if (!name.trim()) return;
    if (!(await signIn(name.trim()))) return;
    setIsAsking(false);
    setName("");
  }

  return (
    <View style={styles.card}>
      <Row
        icon="person-outline"
        title={account?.name ?? t("account.optional")}
        trailing={
          <Button
            compact
            variant="quiet"
            label={t(account ? "account.signOut" : "account.signIn")}
            onPress={() => (account ? void signOut() : setIsAsking(true))}
          />
        }
      />
      <Text variant="small" color="muted" style={styles.note}>
        {t("account.noBackup")}
      </Text>
      {isAsking && (
        <Sheet
          title={t("account.signIn")}
          onClose={() => setIsAsking(false)}
          footer={<Button label={t("account.continue")} onPress={() => void submit()} />}
        >
          <Text color="muted">{t("account.explanation")}</Text>
          <Field
            label={t("account.name")}
            value={name}
            onChangeText={setName}
            onSubmitEditing={() => void submit()}
            maxLength={NAME_LIMIT}
            autoComplete="nickname"
            error={isNameMissing ? t("account.nameMissing") : undefined}
          />
        </Sheet>
      )}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  card: { borderRadius: RADIUS.card, borderWidth: 1, borderColor: palette.border },
  note: { paddingHorizontal: SPACE.lg, paddingBottom: SPACE.md },
}));
