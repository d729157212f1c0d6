'use client';

import type { ReactNode } from 'react';
import { Bar, BarChart, CartesianGrid, Line, LineChart, Tooltip, XAxis, YAxis } from 'recharts';
import {
  getSeriesColor,
  type ChartModel,
  type ChartPoint,
  type ChartType
} from '@/components/charts/chart-model';

const MAX_DOTTED_POINT_COUNT = 20;
const CATEGORY_AXIS_WIDTH = 132;

const AXIS_PROPS = {
  axisLine: false,
  tickLine: false,
  tickMargin: 6,
  tick: { fill: 'var(--color-muted-foreground)' }
};

const TOOLTIP_STYLE = {
  maxWidth: 260,
  border: '1px solid var(--color-border)',
  borderRadius: 8,
  backgroundColor: 'var(--color-background)',
  whiteSpace: 'normal'
};

export function ChartPlot({ type, model }: { type: ChartType; model: ChartModel }): ReactNode {
  const { points, seriesLabels, formatValue, maxValue } = model;
  const isHorizontal = type === 'horizontalBar';
  const Plot = type === 'line' ? LineChart : BarChart;
  const categoryAxisProps = { ...AXIS_PROPS, type: 'category' as const, dataKey: 'category' };
  const valueAxisProps = {
    ...AXIS_PROPS,
    type: 'number' as const,
    domain: [0, maxValue ?? 'auto'] as const,
    allowDecimals: false,
    tickFormatter: (value: number) => formatValue(value)
  };

  function renderSeries(name: string, index: number): ReactNode {
    const color = getSeriesColor(index);
    const props = {
      name,
      dataKey: (point: ChartPoint) => point.values[index],
      isAnimationActive: false
    };
    if (type !== 'line')
      return <Bar key={name} fill={color} radius={3} maxBarSize={28} {...props} />;

    const dot = points.length <= MAX_DOTTED_POINT_COUNT && { r: 2.5, fill: color };
    return (
      <Line
        key={name}
        type="monotone"
        stroke={color}
        strokeWidth={2}
        dot={dot}
        activeDot={{ stroke: color }}
        {...props}
      />
    );
  }

  return (
    <Plot
      responsive
      width="100%"
      height="100%"
      data={points}
      layout={isHorizontal ? 'vertical' : 'horizontal'}
      margin={{ top: 8, right: 16 }}
      accessibilityLayer={false}
    >
      <CartesianGrid
        stroke="var(--color-border)"
        strokeDasharray="3 3"
        horizontal={!isHorizontal}
        vertical={isHorizontal}
      />
      <XAxis
        minTickGap={16}
        interval="equidistantPreserveEnd"
        {...(isHorizontal ? valueAxisProps : categoryAxisProps)}
      />
      {isHorizontal ? (
        <YAxis width={CATEGORY_AXIS_WIDTH} interval={0} {...categoryAxisProps} />
      ) : (
        <YAxis width="auto" {...valueAxisProps} />
      )}
      <Tooltip
        isAnimationActive={false}
        contentStyle={TOOLTIP_STYLE}
        cursor={{ stroke: 'var(--color-border)', fill: 'var(--color-secondary)' }}
        formatter={(value) => formatValue(Number(value))}
      />
      {seriesLabels.map(renderSeries)}
    </Plot>
  );
}
