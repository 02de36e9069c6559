import {
  CategoryScale,
  Chart,
  Legend,
  LineElement,
  LinearScale,
  LogarithmicScale,
  PointElement,
  Tooltip,
} from "chart.js";
import type { ReactNode } from "react";
import { Line } from "react-chartjs-2";
import { formatCount } from "#Modules/shared/basics/text";

Chart.register(
  CategoryScale,
  Legend,
  LineElement,
  LinearScale,
  LogarithmicScale,
  PointElement,
  Tooltip,
);

// A canvas cannot read the theme's variables; these tones read well on both palettes.
const COLOURS = {
  blue: "#1e88e5",
  green: "#43a047",
  red: "#f4511e",
  purple: "#ab47bc",
  yellow: "#c9a100",
  cyan: "#00acc1",
};
const LINE_COLOURS = Object.values(COLOURS);
Chart.defaults.color = "#858585";
Chart.defaults.borderColor = "#85858533";
Chart.defaults.font.family = "Roboto, sans-serif";

export type LineColour = keyof typeof COLOURS;

export interface ChartProps {
  /** What the chart shows, for those who cannot see it. */
  description: string;
  /** Days or other names; numbers when `logarithmic`. */
  labels: (string | number)[];
  lines: { label: string; values: number[]; tone?: LineColour }[];
  format?(value: number): string;
  logarithmic?: boolean;
}

export default function LineChartCanvas({
  description,
  labels,
  lines,
  format = formatCount,
  logarithmic,
}: ChartProps): ReactNode {
  const datasets = lines.map(({ label, values, tone }, index) => {
    const colour = tone
      ? COLOURS[tone]
      : LINE_COLOURS[index % LINE_COLOURS.length];
    return {
      label,
      data: values,
      borderColor: colour,
      backgroundColor: colour,
      borderWidth: 2,
      pointRadius: labels.length > 31 ? 0 : 2,
    };
  });
  return (
    <Line
      aria-label={description}
      data={{ labels, datasets }}
      options={{
        animation: false,
        maintainAspectRatio: false,
        interaction: { mode: "index", intersect: false },
        scales: {
          x: {
            type: logarithmic ? "logarithmic" : "category",
            grid: { display: false },
            ticks: { maxTicksLimit: 6, maxRotation: 0 },
          },
          y: {
            type: logarithmic ? "logarithmic" : "linear",
            suggestedMin: logarithmic ? undefined : 0,
            ticks: {
              maxTicksLimit: 5,
              callback: (value) =>
                Number.isInteger(value) ? format(Number(value)) : null,
            },
          },
        },
        plugins: {
          legend: {
            display: lines.length > 1,
            labels: { boxWidth: 12, boxHeight: 2 },
          },
          tooltip: {
            callbacks: {
              label: ({ dataset, parsed }) =>
                `${dataset.label}: ${format(parsed.y ?? 0)}`,
            },
          },
        },
      }}
    />
  );
}
