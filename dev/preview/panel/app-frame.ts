import { isPlaceStoreKey } from '@cityvane/mobile/src/services/place-store';
import { isQueryRowKey } from '@cityvane/mobile/src/services/query-persistence';

export const APP_FRAME_ID = 'app-frame';

function getAppWindow(): Window | null | undefined {
  return document.querySelector<HTMLIFrameElement>(`#${APP_FRAME_ID}`)
    ?.contentWindow;
}

export function restartApp(): void {
  getAppWindow()?.location.reload();
}

/** Also clears the app's cached responses, which would otherwise count as fresh. */
export function restartAppWithoutCache(): void {
  // The app can write its cache until its page unloads.
  getAppWindow()?.addEventListener('pagehide', () =>
    Object.keys(localStorage)
      .filter(key => isQueryRowKey(key) || isPlaceStoreKey(key))
      .forEach(key => localStorage.removeItem(key)),
  );
  restartApp();
}

/** react-native-web reports `visibilitychange` as the AppState `active`. */
export function resumeApp(): void {
  getAppWindow()?.document.dispatchEvent(new Event('visibilitychange'));
}
