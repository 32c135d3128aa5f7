import { formatNumber } from '@rumo/core';
import type { ReactElement } from 'react';
import { Circle, G, Line } from 'react-native-svg';
import { Box } from '@/components/primitives/Box';
import { accent, color, space } from '@/design/tokens';
import { horizontalScale, Plot, PlotLabel, verticalScale } from './Plot';
import { extentOf, niceTicks } from './scale';
import { Scrubber } from './Scrubber';
import type { ScatterProps, Tick } from './types';

const ticksOf = (values: readonly number[]): Tick[] =>
  niceTicks(extentOf(values), 4).map((value) => ({ value, label: formatNumber(value) }));

export function ScatterDrawing({ points, selected, onSelect, selectLabel, ...chart }: ScatterProps): ReactElement {
  const xTicks = ticksOf(points.map(({ x }) => x));
  const yTicks = ticksOf(points.map(({ y }) => y));
  const xDomain = extentOf(xTicks.map(({ value }) => value));
  const current = points[selected];

  function selectNearest(position: number, width: number, depth: number): void {
    const x = horizontalScale(xDomain, width);
    const y = verticalScale(yTicks, chart.height);
    const distances = points.map((point) => Math.hypot(x(point.x) - position, y(point.y) - depth));
    onSelect(distances.indexOf(Math.min(...distances)));
  }

  return (
    <Box>
      <Plot {...chart} xDomain={xDomain} xTicks={xTicks} yTicks={yTicks}>
        {({ x, y, floor }) => (
          <>
            {points.map((point) => (
              <Circle
                key={point.label}
                cx={x(point.x)}
                cy={y(point.y)}
                r={4}
                fill={point.hollow ? 'none' : color.blue}
                stroke={point.hollow ? color.orange : accent.blue.ink}
                strokeWidth={point.hollow ? 1.5 : 1}
              />
            ))}
            {current && (
              <G transform={`translate(${x(current.x)} 0)`}>
                <Line y1={space.md} y2={floor} stroke={color.control} strokeDasharray="2 4" />
                <Circle cy={y(current.y)} r={8} fill="none" stroke={color.text} strokeWidth={2} />
                <PlotLabel strong y={space.sm} textAnchor={current.x > (xDomain[0] + xDomain[1]) / 2 ? 'end' : 'start'}>
                  {current.label}
                </PlotLabel>
              </G>
            )}
          </>
        )}
      </Plot>
      <Scrubber
        label={selectLabel}
        index={selected}
        count={points.length}
        valueText={current?.words}
        onPoint={selectNearest}
        onIndex={(index) => onSelect(Math.min(points.length - 1, Math.max(0, index)))}
      />
    </Box>
  );
}
