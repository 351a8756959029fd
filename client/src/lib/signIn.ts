import type { ServerInfo, Tokens, User } from "@festival/core/accounts/schemas";
import type { MemberEvent } from "@festival/core/events/schemas";
import { readStoredAccount, showAccount, storeAccount } from "./account";
import { callServer } from "./api";
import { claimsOf, readCredentials, saveCredentials } from "./credentials";
import { forgetEverything } from "./device/forget";
import { deviceStore } from "./device/store";
import { confirm } from "./feedback";
import { i18n } from "./i18n";
import { announceAccountChange } from "./platform";
import { useSession } from "./session";
import { stopSync } from "./sync/service";
import { vault } from "./vault";

export async function restoreSession(): Promise<void> {
  const [account, credentials] = await Promise.all([readStoredAccount(), readCredentials()]);
  if (account) showAccount(account);
  const matches =
    account &&
    credentials?.server === account.server &&
    claimsOf(credentials).userId === account.user.id;
  const lastServer =
    account?.server ?? ((await deviceStore.getValue("lastServer")) as string | undefined);
  useSession.setState({ phase: matches ? "signedIn" : "signedOut", lastServer });
}

export const describeServer = (server: string) =>
  callServer<ServerInfo>(server, { url: "/server" });

export const requestCode = (server: string, email: string) =>
  callServer(server, { method: "POST", url: "/auth/otp", data: { email } });

export const verifyCode = (server: string, email: string, code: string) =>
  callServer<Tokens>(server, { method: "POST", url: "/auth/verify", data: { email, code } });

async function agreesToLoseEdits(
  message: "signOutLoses" | "otherUserLoses",
  confirmLabel: string,
): Promise<boolean> {
  const count = Object.values(await deviceStore.countUnsent()).reduce(
    (sum, unsent) => sum + unsent,
    0,
  );
  if (count === 0) return true;
  return confirm({
    title: i18n.t("sync.unsent", { count }),
    message: i18n.t(`account.${message}`),
    confirmLabel,
    danger: true,
  });
}

/** Opens the app with fresh tokens. Another account's data leaves the device first. */
export async function enter(server: string, tokens: Tokens): Promise<void> {
  const headers = { Authorization: `Bearer ${tokens.accessToken}` };
  const [user, events, previous] = await Promise.all([
    callServer<User>(server, { url: "/me", headers }),
    callServer<MemberEvent[]>(server, { url: "/events", headers }),
    readStoredAccount(),
  ]);
  const isReturning = previous?.server === server && previous.user.id === user.id;
  if (!isReturning) {
    if (!(await agreesToLoseEdits("otherUserLoses", i18n.t("account.discardAndContinue")))) return;
    await forgetEverything();
  }
  const kept = isReturning ? previous : undefined;
  await storeAccount({ ...kept, server, events, user: { ...user, ...kept?.unsentProfile } });
  await saveCredentials({ server, ...tokens });
  useSession.setState({ phase: "signedIn" });
  announceAccountChange();
}

/** Returns to sign-in. With `keepData`, the same user finds their unsent edits again. */
export async function endSession({ keepData = false } = {}): Promise<void> {
  const credentials = await readCredentials();
  const lastServer = useSession.getState().account?.server ?? credentials?.server;
  stopSync();
  await vault.clear();
  useSession.setState(keepData ? { phase: "starting" } : { phase: "starting", account: undefined });
  try {
    announceAccountChange();
    if (!keepData) await forgetEverything();
    if (lastServer) await deviceStore.setValue("lastServer", lastServer);
  } finally {
    useSession.setState({ phase: "signedOut", lastServer });
  }
  if (!credentials) return;
  // Offline, the server's session runs out by itself; the device no longer has its tokens.
  const data = { refreshToken: credentials.refreshToken };
  callServer(credentials.server, { method: "POST", url: "/auth/sign-out", data }).catch(
    () => undefined,
  );
}

export async function signOut(): Promise<void> {
  if (await agreesToLoseEdits("signOutLoses", i18n.t("account.signOut"))) await endSession();
}
