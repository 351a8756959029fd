import { useState } from "react";
import { KeyboardAvoidingView, ScrollView, StyleSheet } from "react-native";
import { SafeAreaView } from "react-native-safe-area-context";
import AppText from "@/components/AppText";
import Logo from "@/components/Logo";
import Stack from "@/components/Stack";
import Tappable from "@/components/Tappable";
import { RADIUS, SPACE } from "@/constants/layout";
import { useColors } from "@/contexts/ThemeContext";
import { useLanguage, useT } from "@/lib/i18n";
import { FIXED_SERVER } from "@/lib/platform";
import { usePreferences } from "@/lib/preferences";
import { useSession } from "@/lib/session";
import { LANGUAGE_NAMES } from "@/locales";
import CodeStep from "./components/CodeStep";
import EmailStep from "./components/EmailStep";
import ServerStep from "./components/ServerStep";
import { useInvitedServer } from "./useInvitedServer";

export default function SignInPage() {
  const t = useT();
  const colors = useColors();
  const language = useLanguage();
  const { account: previous, lastServer } = useSession();
  const [server, setServer] = useState(FIXED_SERVER ?? lastServer);
  const [email, setEmail] = useState(previous?.user.email ?? "");
  const [isCodeSent, setCodeSent] = useState(false);
  const changeServer = (next: string | undefined) => {
    setServer(next);
    setCodeSent(false);
  };
  useInvitedServer(changeServer);

  return (
    <SafeAreaView style={[styles.fill, { backgroundColor: colors.night }]}>
      <KeyboardAvoidingView behavior="padding" style={styles.fill}>
        <ScrollView
          role="main"
          keyboardShouldPersistTaps="handled"
          contentContainerStyle={styles.page}
        >
          <Logo size={104} />
          <AppText role="heading" aria-level={1} variant="pageTitle" tone="onNight">
            {t("common.product")}
          </AppText>
          <Stack gap="md" style={[styles.form, { backgroundColor: colors.solid }]}>
            {!server ? (
              <ServerStep onChosen={changeServer} />
            ) : isCodeSent ? (
              <CodeStep server={server} email={email} onBack={() => setCodeSent(false)} />
            ) : (
              <EmailStep
                server={server}
                email={email}
                onChangeServer={FIXED_SERVER ? undefined : () => changeServer(undefined)}
                onSent={(address) => {
                  setEmail(address);
                  setCodeSent(true);
                }}
              />
            )}
          </Stack>
          {LANGUAGE_NAMES.filter(({ value }) => value !== language).map(({ value, label }) => (
            <Tappable key={value} onPress={() => usePreferences.setState({ locale: value })}>
              <AppText variant="strong" tone="brand">
                {label}
              </AppText>
            </Tappable>
          ))}
        </ScrollView>
      </KeyboardAvoidingView>
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  page: {
    flexGrow: 1,
    alignItems: "center",
    justifyContent: "center",
    gap: SPACE.md,
    padding: SPACE.lg,
  },
  form: { width: "100%", maxWidth: 420, padding: 20, borderRadius: RADIUS.card },
});
