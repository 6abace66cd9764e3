/** A phone paints nothing before the app runs. */
export function honourPaintedTap(): void {}
