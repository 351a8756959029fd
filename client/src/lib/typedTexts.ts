import { setStringAsync } from "expo-clipboard";
import { createContext } from "react";
import { confirm, warn } from "./feedback";
import { i18n } from "./i18n";
import { useSession } from "./session";

/** What the user has typed into a form, by text box. */
export type TypedTexts = Map<string, { label: string; text: string }>;

export const TypedTextsContext = createContext<TypedTexts | undefined>(undefined);

/** Says that a form closed unsaved, and hands back what was typed into it. */
export async function offerTypedTexts(title: string, typed: TypedTexts): Promise<void> {
  const cause = i18n.t("common.formGone", { title });
  const texts = [...typed.values()]
    .filter(({ text }) => text.trim())
    .map(({ label, text }) => `${label}: ${text}`)
    .join("\n");
  // Anyone may be looking at the sign-in screen.
  if (!texts || useSession.getState().phase !== "signedIn") return warn(cause);
  const question = {
    title: i18n.t("common.notSaved"),
    message: `${cause}\n\n${texts}`,
    confirmLabel: i18n.t("common.copyText"),
    cancelLabel: i18n.t("common.discard"),
  };
  if (await confirm(question)) await setStringAsync(texts);
}
