import type { setShown as nativeSetShown } from './setShown';

export const setShown: typeof nativeSetShown = (light, isShown) => {
  (light as unknown as HTMLElement).style.opacity = String(Number(isShown));
};
