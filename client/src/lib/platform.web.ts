import { useEffect } from "react";
import type * as phone from "./platform";

export const FIXED_SERVER: typeof phone.FIXED_SERVER = location.origin;
export const STORAGE_FAULT: typeof phone.STORAGE_FAULT = isSecureContext
  ? undefined
  : "insecureOrigin";

export const USE_NATIVE_DRIVER = false;

const accountChannel = new BroadcastChannel("account");
accountChannel.onmessage = () => location.reload();

export const announceAccountChange = () => accountChannel.postMessage(null);

export const applyPreferences: typeof phone.applyPreferences = ({ isDark, language }) => {
  document.documentElement.lang = language;
  document.documentElement.style.colorScheme = isDark ? "dark" : "light";
};

export const useDismissKey: typeof phone.useDismissKey = (enabled, onDismiss) => {
  useEffect(() => {
    if (!enabled) return undefined;
    // Captured, because a text input keeps its keys to itself.
    const onKey = (event: KeyboardEvent) => event.key === "Escape" && onDismiss();
    addEventListener("keydown", onKey, true);
    return () => removeEventListener("keydown", onKey, true);
  }, [enabled, onDismiss]);
};

export const coveredProps: typeof phone.coveredProps = (covered) =>
  covered ? { inert: true, "aria-hidden": true } : {};

// The service worker keeps the app itself, so that it reloads offline.
if (!__DEV__ && "serviceWorker" in navigator) {
  void navigator.serviceWorker.register("/service-worker.js");
  // It misses a page that was still loading when it became active.
  void navigator.serviceWorker.ready.then(({ active }) => {
    if (!navigator.serviceWorker.controller) active?.postMessage("claim");
  });
  void navigator.storage.persist?.();
}
