/**
 * A browser gives a keyboard's notes to every window that has it open, so two in view would each log the answer.
 * This says whether they are ours: they belong to the window that was used last, for as long as it is in view.
 */
export function followWindowInUse(): () => boolean {
  const windows = new BroadcastChannel('jazz.keyboard');
  let isTaken = false;
  let isOurs = false;
  const tell = (isTaking: boolean): void => {
    if (!isTaking && !isOurs) return;
    isOurs = isTaking;
    if (isTaking) isTaken = false;
    windows.postMessage(isTaking);
  };
  windows.onmessage = ({ data: isTaking }: MessageEvent<boolean>) => {
    isTaken = isTaking;
    if (isTaking) isOurs = false;
  };
  addEventListener('focus', () => tell(true));
  addEventListener('pagehide', () => tell(false));
  document.addEventListener('visibilitychange', () => tell(!document.hidden && document.hasFocus()));
  tell(document.hasFocus());
  return () => !isTaken || document.hasFocus();
}
