import type { ReactElement, ReactNode, Ref } from "react";
import type { TextInputProps } from "react-native";

import { TextInput, View } from "react-native";
import { StyleSheet, useUnistyles } from "react-native-unistyles";

import { TOUCH } from "../styles/metrics";
import { typography } from "../styles/typography";
import { ErrorText } from "./ErrorText";
import { Label } from "./Label";

type Props = Omit<TextInputProps, "style"> & {
  ref?: Ref<TextInput>;
  label: string;
  error?: string | null;
  /** Shown under the field while there is no error. */
  hint?: string | null;
  /** A button beside the field. */
  children?: ReactNode;
};

/** A field for names and codes: no capitals or corrections are added. */
export function TextField({ label, error, hint, children, ...props }: Props): ReactElement {
  const { theme } = useUnistyles();
  return (
    <View style={styles.field}>
      <Label kind="small" tone="mutedText" aria-hidden>
        {label}
      </Label>
      <View style={styles.row}>
        <TextInput
          aria-label={label}
          autoCapitalize="none"
          autoComplete="off"
          autoCorrect={false}
          spellCheck={false}
          placeholderTextColor={theme.colours.mutedText}
          {...props}
          style={styles.input(Boolean(error))}
        />
        {children}
      </View>
      {error && <ErrorText>{error}</ErrorText>}
      {!error && hint && (
        <Label aria-live="polite" kind="small" tone="mutedText">
          {hint}
        </Label>
      )}
    </View>
  );
}

const styles = StyleSheet.create((theme) => ({
  field: { gap: 6 },
  row: { flexDirection: "row", alignItems: "center", gap: 8 },
  input: (hasError: boolean) => ({
    flex: 1,
    minWidth: 0,
    minHeight: TOUCH,
    paddingHorizontal: 16,
    fontFamily: typography.body.fontFamily,
    fontSize: typography.body.fontSize,
    color: theme.colours.text,
    borderRadius: TOUCH / 2,
    borderWidth: 1,
    borderColor: hasError ? theme.colours.danger : theme.colours.border,
    backgroundColor: theme.colours.control,
  }),
}));
