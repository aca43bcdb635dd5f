export const PLOT_HEIGHT = 140;
export const BAR_RADIUS = 5;

const WIDEST_BAR = 36;
/** The minimum height of a bar, which keeps a small amount visible beside a large one. */
const LOWEST_BAR = 3;

export interface BarShape {
  key: string;
  x: number;
  y: number;
  width: number;
  height: number;
  color: string;
}

/** The geometry of a chart, in points from the plot's top left corner. */
export interface Drawing {
  width: number;
  shapes: BarShape[];
  gridLines: number[];
}

/** Returns the round amount at the top of the scale. That amount and its half are both whole currency units. */
export function scaleTop(largestCents: number): number {
  const power = 10 ** (String(Math.max(largestCents, 1000)).length - 1);
  const step = [1, 2, 3, 4, 6, 8].find(times => times * power >= largestCents);
  return (step ?? 10) * power;
}

/** Bars rise from zero, each centred in an equal part of the width. */
export function drawingOf(
  bars: readonly { key: string; cents: number; color: string }[],
  topCents: number,
  width: number,
): Drawing {
  const slot = width / bars.length;
  const barWidth = Math.min(slot * 0.64, WIDEST_BAR);
  const shapes = bars.map(({ key, cents, color }, index) => {
    const height =
      cents && Math.max(LOWEST_BAR, (cents / topCents) * PLOT_HEIGHT);
    const x = slot * index + (slot - barWidth) / 2;
    return { key, color, x, y: PLOT_HEIGHT - height, width: barWidth, height };
  });
  return {
    width,
    shapes: shapes.filter(shape => shape.height > 0),
    gridLines: [0.5, PLOT_HEIGHT / 2],
  };
}
