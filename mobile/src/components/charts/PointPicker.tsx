import type { ReactElement } from 'react';
import { horizontalScale } from './Plot';
import type { Interval, Scale } from './scale';
import { Scrubber } from './Scrubber';
import type { Point, Selection } from './types';

interface PointPickerProps extends Selection {
  points: readonly Point[];
  xDomain: Interval;
  /** Without it, only the distance across counts. */
  y?: Scale;
}

/** Covers a Plot, and selects the point that is nearest the finger or that the keyboard walks to. */
export function PointPicker({ points, xDomain, y, selected, onSelect, ...words }: PointPickerProps): ReactElement {
  function selectNearest(across: number, width: number, down: number): void {
    const x = horizontalScale(xDomain, width);
    const distances = points.map((point) => Math.hypot(x(point.x) - across, y ? y(point.y) - down : 0));
    onSelect(distances.indexOf(Math.min(...distances)));
  }
  return (
    <Scrubber
      label={words.selectLabel}
      index={selected}
      count={points.length}
      valueText={words.selectedText}
      onPoint={selectNearest}
      onIndex={(index) => onSelect(Math.min(points.length - 1, Math.max(0, index)))}
    />
  );
}
