const POINTS_PER_REM = 16;

/** Browsers apply the user's text size only to rem, which React Native's types do not admit. */
export function textSize(points: number, maxScale?: number): number {
  const scaled = `${points / POINTS_PER_REM}rem`;
  return (maxScale ? `min(${scaled}, ${points * maxScale}px)` : scaled) as unknown as number;
}

export const textScale = (): number =>
  parseFloat(getComputedStyle(document.documentElement).fontSize) / POINTS_PER_REM;
