import type { ReactNode } from "react";
import { TextInput, View, type TextInputProps } from "react-native";
import { themed, usePalette } from "../theme";
import { RADIUS, SIZE, SPACE, TYPE } from "../tokens/scales";
import { Text } from "./Text";

interface FieldProps extends TextInputProps {
  label: string;
  error?: string | undefined;
  /** A button beside the input. */
  trailing?: ReactNode;
}

export function Field({ label, error, trailing, ...input }: FieldProps) {
  const styles = useStyleSheet();
  return (
    <View style={styles.field}>
      <Text variant="smallStrong">{label}</Text>
      <View style={styles.line}>
        <TextInput
          aria-label={label}
          placeholderTextColor={usePalette().muted}
          style={[styles.input, input.multiline && styles.growing, error ? styles.invalid : null]}
          {...input}
        />
        {trailing}
      </View>
      {error ? (
        <Text role="alert" variant="small" color="danger">
          {error}
        </Text>
      ) : null}
    </View>
  );
}

const useStyleSheet = themed(palette => ({
  field: { gap: SPACE.xs },
  line: { flexDirection: "row", alignItems: "center", gap: SPACE.sm },
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: SIZE.button,
    paddingHorizontal: SPACE.md,
    borderRadius: RADIUS.control,
    borderWidth: 1,
    borderColor: palette.borderStrong,
    color: palette.text,
    fontSize: TYPE.body.fontSize,
  },
  growing: { maxHeight: 2.5 * SIZE.button, paddingVertical: SPACE.md, lineHeight: TYPE.body.lineHeight },
  invalid: { borderColor: palette.danger },
}));
