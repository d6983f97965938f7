import {clamp} from '../../domain/interpolation';
import type {Insets} from '../protocol';

/** A pin's label is centred above it. */
export const PIN_HEIGHT = 44;
export const VERTICAL_MARGIN = 18;
/** Upper estimates of a label's width, which only MapLibre's worker knows exactly. */
const LABEL_CHARACTER_WIDTH = 9;
const LABEL_PADDING = 16;

/** A pin's position in points from the top left of the map. */
export interface ProjectedPin {
  x: number;
  y: number;
  label: string;
}

type Range = [min: number, max: number];

function estimateHalfWidth({label}: ProjectedPin): number {
  return (label.length * LABEL_CHARACTER_WIDTH) / 2 + LABEL_PADDING;
}

/** Returns the value nearest to 0 that is in all of `ranges`, or null if there is none. */
function findSmallestOffset(ranges: Range[]): number | null {
  const minOffset = Math.max(...ranges.map(([min]) => min));
  const maxOffset = Math.min(...ranges.map(([, max]) => max));
  return minOffset > maxOffset ? null : clamp(0, minOffset, maxOffset);
}

/**
 * Returns the pan that brings every pin and its label clear of the map's edges and the app's
 * controls, or null if panning is not enough.
 */
export function calculatePinOffset(
  pins: ProjectedPin[],
  {width, height}: {width: number; height: number},
  insets: Insets,
): [x: number, y: number] | null {
  const offsetX = findSmallestOffset(
    pins.map(pin => [pin.x + estimateHalfWidth(pin) - width, pin.x - estimateHalfWidth(pin)]),
  );
  if (offsetX === null) {
    return null;
  }
  const maxY = height - insets.bottom - VERTICAL_MARGIN;
  const offsetY = findSmallestOffset(
    pins.map(pin => {
      const isInToolsColumn = pin.x - offsetX + estimateHalfWidth(pin) > width - insets.toolsWidth;
      const minY = insets.top + (isInToolsColumn ? insets.toolsHeight : 0) + PIN_HEIGHT;
      return [pin.y - maxY, pin.y - minY];
    }),
  );
  return offsetY === null ? null : [offsetX, offsetY];
}
