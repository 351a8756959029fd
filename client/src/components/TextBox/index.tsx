import { use, useId, useState, type Ref } from "react";
import { StyleSheet, TextInput, type TextInputProps } from "react-native";
import { BUTTON_HEIGHT, RADIUS, SPACE } from "@/constants/layout";
import { useColors } from "@/contexts/ThemeContext";
import { TypedTextsContext } from "@/lib/typedTexts";

export interface TextBoxProps extends Omit<TextInputProps, "value" | "onChange"> {
  label: string;
  value: string;
  onChangeText(text: string): void;
  invalid?: boolean;
  ref?: Ref<TextInput>;
}

export default function TextBox({
  label,
  value,
  onChangeText,
  invalid,
  style,
  ...props
}: TextBoxProps) {
  const colors = useColors();
  const id = useId();
  const typedTexts = use(TypedTextsContext);
  // A sheet gets its owner's state one render late, which would throw the caret to the end.
  const [text, setText] = useState(value);
  const [given, setGiven] = useState(value);
  if (value !== given) {
    setGiven(value);
    setText(value);
  }
  return (
    <TextInput
      {...props}
      aria-label={label}
      aria-invalid={invalid}
      value={text}
      onChangeText={(typed) => {
        setText(typed);
        typedTexts?.set(id, { label, text: typed });
        onChangeText(typed);
      }}
      placeholderTextColor={colors.textSecondary}
      style={[
        styles.box,
        props.multiline && styles.multiline,
        {
          color: colors.text,
          backgroundColor: colors.solid,
          borderColor: invalid ? colors.error : colors.inputBorder,
        },
        style,
      ]}
    />
  );
}

const styles = StyleSheet.create({
  // Below 16, iOS Safari zooms in on focus.
  box: {
    minHeight: BUTTON_HEIGHT,
    minWidth: 0,
    paddingHorizontal: SPACE.md,
    borderWidth: 1,
    borderRadius: RADIUS.input,
    fontSize: 16,
  },
  multiline: { minHeight: 96, paddingVertical: SPACE.md, textAlignVertical: "top" },
});
