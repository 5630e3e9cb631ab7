/** The attributes of one SVG path. */
interface PaintedPath {
  d: string;
  fill: string;
  fillOpacity?: number;
  stroke?: string;
  strokeWidth?: number;
}

export interface DrawingProps {
  size: number;
  viewBox: string;
  paths: readonly PaintedPath[];
  /** What a screen reader says. Without it the drawing is decoration. */
  label?: string;
}
