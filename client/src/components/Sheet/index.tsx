import { useEffect, useState, type ReactNode } from "react";
import { Animated, ScrollView, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import AppText from "@/components/AppText";
import IconButton from "@/components/IconButton";
import Overlay from "@/components/Overlay";
import Stack from "@/components/Stack";
import { RADIUS, SPACE } from "@/constants/layout";
import { useColors } from "@/contexts/ThemeContext";
import { useT } from "@/lib/i18n";
import { useLayout } from "@/lib/layout";
import { USE_NATIVE_DRIVER } from "@/lib/platform";

// Under half a touch target, so that a control stays under a press made while the sheet rises.
const RISE = 16;

export interface SheetProps {
  title: string;
  onClose(): void;
  /** Stays in view below the content. */
  footer?: ReactNode;
  /** Takes its full height and does not scroll: for a list or a viewer. */
  fill?: boolean;
  wide?: boolean;
  children: ReactNode;
}

function Panel({ title, onClose, footer, fill, wide, children }: SheetProps) {
  const t = useT();
  const colors = useColors();
  const { bottom } = useSafeAreaInsets();
  const { isDesktop } = useLayout();
  const [rise] = useState(() => new Animated.Value(RISE));
  useEffect(
    () =>
      Animated.timing(rise, {
        toValue: 0,
        duration: 120,
        useNativeDriver: USE_NATIVE_DRIVER,
      }).start(),
    [rise],
  );
  return (
    <Animated.View
      role="dialog"
      aria-modal
      aria-label={title}
      style={[
        styles.sheet,
        wide && styles.wide,
        fill && styles.tall,
        isDesktop && styles.afloat,
        { backgroundColor: colors.solid, paddingBottom: bottom, transform: [{ translateY: rise }] },
      ]}
    >
      {!isDesktop && <View style={[styles.handle, { backgroundColor: colors.inputBorder }]} />}
      <Stack row style={styles.header}>
        <AppText
          role="heading"
          aria-level={1}
          variant="sheetTitle"
          numberOfLines={3}
          style={styles.fill}
        >
          {title}
        </AppText>
        <IconButton icon="x" label={t("common.close")} onPress={onClose} />
      </Stack>
      {fill ? (
        <View style={[styles.content, styles.fill]}>{children}</View>
      ) : (
        <ScrollView
          tabIndex={0}
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={styles.content}
        >
          {children}
        </ScrollView>
      )}
      {footer ? (
        <Stack style={[styles.footer, { borderColor: colors.line }]}>{footer}</Stack>
      ) : null}
    </Animated.View>
  );
}

/** Open while it is mounted. */
export default function Sheet(props: SheetProps) {
  const { isDesktop } = useLayout();
  return (
    <Overlay placement={isDesktop ? "centre" : "bottom"} onDismiss={props.onClose}>
      <Panel {...props} />
    </Overlay>
  );
}

const styles = StyleSheet.create({
  sheet: {
    width: "100%",
    maxWidth: 640,
    maxHeight: "92%",
    borderTopLeftRadius: RADIUS.sheet,
    borderTopRightRadius: RADIUS.sheet,
  },
  wide: { maxWidth: 1000 },
  tall: { height: "92%" },
  afloat: { borderRadius: RADIUS.sheet, paddingTop: SPACE.sm },
  handle: { width: 40, height: 4, borderRadius: 2, alignSelf: "center", marginTop: SPACE.sm },
  header: { paddingLeft: SPACE.lg, paddingRight: SPACE.sm, paddingVertical: SPACE.xs },
  fill: { flex: 1 },
  content: {
    gap: SPACE.md,
    paddingHorizontal: SPACE.lg,
    paddingTop: SPACE.xs,
    paddingBottom: SPACE.lg,
  },
  footer: { paddingHorizontal: SPACE.lg, paddingVertical: SPACE.md, borderTopWidth: 1 },
});
