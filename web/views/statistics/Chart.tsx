import { Bar, CartesianGrid, ComposedChart, Legend, Line, Tooltip, XAxis, YAxis } from 'recharts';

import { useFormat } from '@/hooks/useFormat';

const COLORS = [
  'var(--accent)',
  'var(--border-strong)',
  'var(--info)',
  'var(--warning-soft-foreground)',
];
const LONGEST_TICK = 46;
const MOST_BARS_IN_A_GROUP = 2;
const AXIS = { tickLine: false, axisLine: false, tick: { fill: 'var(--muted)' } };

export interface Point {
  name: string;
  tick: string;
  /** One for each series. */
  values: number[];
}

export interface ChartProps {
  title: string;
  series: string[];
  points: Point[];
  /** Names run down the side, and bars to the right. */
  isRanking?: boolean;
}

export function Chart({ title, series, points, isRanking }: ChartProps) {
  const format = useFormat();
  const number = (value: unknown) => format.number(Number(value));
  const names = {
    type: 'category',
    dataKey: 'tick',
    tickFormatter: (tick: string) =>
      tick.length > LONGEST_TICK ? `${tick.slice(0, LONGEST_TICK)}…` : tick,
  } as const;
  const amounts = { type: 'number', allowDecimals: false, tickFormatter: number } as const;

  return (
    <ComposedChart
      responsive
      width="100%"
      height="100%"
      data={points}
      layout={isRanking ? 'vertical' : 'horizontal'}
      aria-label={title}
    >
      <CartesianGrid
        stroke="var(--separator)"
        horizontal={!isRanking}
        vertical={Boolean(isRanking)}
      />
      <XAxis {...AXIS} {...(isRanking ? amounts : names)} minTickGap={16} />
      <YAxis
        {...AXIS}
        {...(isRanking ? { ...names, interval: 0 } : amounts)}
        width={isRanking ? 130 : 'auto'}
      />
      <Tooltip
        formatter={number}
        labelFormatter={(_, [first]) => (first?.payload as Point | undefined)?.name}
        itemStyle={{ color: 'inherit' }}
        contentStyle={{
          background: 'var(--overlay)',
          borderColor: 'var(--border)',
          borderRadius: 'var(--radius)',
        }}
      />
      {series.length > 1 && (
        <Legend
          itemSorter={null}
          formatter={(name) => <span className="text-muted">{name}</span>}
        />
      )}
      {series.map((name, index) => {
        const shared = { name, dataKey: `values.${index}`, isAnimationActive: false };
        return series.length > MOST_BARS_IN_A_GROUP ? (
          <Line
            key={name}
            {...shared}
            stroke={COLORS[index]}
            strokeWidth={2}
            dot={false}
            legendType="plainline"
          />
        ) : (
          <Bar key={name} {...shared} fill={COLORS[index]} radius={2} maxBarSize={32} />
        );
      })}
    </ComposedChart>
  );
}
