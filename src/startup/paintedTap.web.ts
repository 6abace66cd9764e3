/** index.html marks the button of the painted welcome that was tapped. This presses the real one. */
export function honourPaintedTap(): void {
  const { tapped } = document.documentElement.dataset;
  if (tapped) document.querySelector<HTMLElement>(`[aria-label="${tapped}"]`)?.click();
}
