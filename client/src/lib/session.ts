import type { Viewer } from "@festival/core/access/permissions";
import type { User } from "@festival/core/accounts/schemas";
import type { MemberEvent } from "@festival/core/events/schemas";
import { createContext, use } from "react";
import { create } from "zustand";

/** Whose data the device holds. It outlasts an expired sign-in, as the outbox does. */
export interface Account {
  server: string;
  user: User;
  events: MemberEvent[];
  lastEventId?: string;
  /** Profile changes that the server has yet to get. */
  unsentProfile?: Partial<User>;
}

interface Session {
  phase: "starting" | "signedOut" | "signedIn";
  account?: Account;
  /** Where the last user signed out, so that the next need not type it. */
  lastServer?: string;
}

export const useSession = create<Session>(() => ({ phase: "starting" }));

/** Set around the signed-in app, so that its last render still has an account. */
export const AccountContext = createContext<Account | undefined>(undefined);

export function useAccount(): Account {
  const account = use(AccountContext);
  if (!account) throw new Error("useAccount needs a signed-in user.");
  return account;
}

export const useUser = () => useAccount().user;

export const viewerIn = ({ role, modules }: MemberEvent, userId: string): Viewer => ({
  userId,
  role,
  modules,
});
