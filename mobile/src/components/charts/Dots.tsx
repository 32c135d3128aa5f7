import type { ReactElement } from 'react';
import { Path, type PathProps } from 'react-native-svg';
import type { PlotArea } from './Plot';
import type { Point } from './types';

interface DotsProps extends Pick<PathProps, 'fill' | 'stroke' | 'strokeWidth'>, Pick<PlotArea, 'x' | 'y'> {
  points: readonly Point[];
  radius: number;
}

/** Any number of circles as one shape. */
export function Dots({ points, radius, x, y, ...paint }: DotsProps): ReactElement {
  const arc = `a${radius},${radius} 0 1 0`;
  const circle = `m${-radius},0${arc} ${2 * radius},0${arc} ${-2 * radius},0z`;
  return <Path d={points.map((point) => `M${x(point.x)},${y(point.y)}${circle}`).join('')} {...paint} />;
}
