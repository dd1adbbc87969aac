import { useMemo, type ComponentProps } from "react";
import { useTranslation } from "react-i18next";
import { useQeegLabels } from "@/hooks/useQeegLabels";
import { cn } from "@/lib/cn";
import { CHANNELS, orderByAsymmetry } from "@/lib/qeeg/channels";
import { getSignColor } from "@/lib/qeeg/colorScales";
import { listConnections, type Connection } from "@/lib/qeeg/connections";
import { formatMeasuredValue } from "@/lib/qeeg/labels";
import type { Channel, ValueMap } from "@/lib/qeeg/types";
import { formatRowChannels, listValueRows } from "@/lib/qeeg/valueRows";
import { formatZScore } from "@/lib/qeeg/zScore";
import { ConnectivityLegend } from "./ConnectivityLegend";
import { Electrodes } from "./Electrodes";
import { Head } from "./Head";
import { ScalpFigure } from "./ScalpFigure";
import { missingAreaClassName } from "./TopomapCanvas";

interface ConnectivityPlotProps {
  map: ValueMap;
  markedChannels?: readonly Channel[];
  className?: string;
}

/** A head with a line for each abnormal pair of an asymmetry, coherence or phase lag map. */
export function ConnectivityPlot({ map, markedChannels, className }: ConnectivityPlotProps) {
  const { t } = useTranslation("qeeg");
  const labels = useQeegLabels();
  const rows = useMemo(() => listValueRows(map), [map]);
  const connections = listConnections(rows);
  const symbols = CHANNELS.map((channel) => (rows.some((row) => row.channels.includes(channel)) ? "node" : "missing"));
  const points = connections.map(({ row, midpoint }) => ({
    ...midpoint,
    name: formatRowChannels(row),
    value: formatZScore(row.zScore),
    detail: row.measuredValue === null ? undefined : formatMeasuredValue(row.measure, row.measuredValue),
    note: row.measure === "asymmetry" ? labels.formatDeviation(row) : undefined,
  }));

  return (
    <ScalpFigure
      title={labels.formatMapTitle(map)}
      description={
        rows.length === 0
          ? t("missingSection.title")
          : t("connectivity.summary", { abnormalCount: connections.length, pairCount: rows.length })
      }
      points={points}
      valueHeading={t("column.zScore")}
      detailHeading={t("column.measuredValue")}
      legend={<ConnectivityLegend measure={map.measure} />}
      className={className}
    >
      {({ isEnlarged, activeIndex, setActiveIndex }) => (
        <Head
          background={
            rows.length === 0 && <span className={cn("block size-full rounded-full", missingAreaClassName)} />
          }
        >
          {connections
            .map((connection, index) => (
              <ConnectionLine
                key={connection.row.seriesIndex}
                connection={connection}
                unitWidth={isEnlarged ? 0.006 : 0.013}
                opacity={activeIndex === undefined || activeIndex === index ? 1 : 0.2}
                onPointerEnter={() => setActiveIndex?.(index)}
                onPointerLeave={() => setActiveIndex?.(undefined)}
              />
            ))
            // The largest magnitudes are drawn last, above the others.
            .reverse()}
          <Electrodes symbols={symbols} markedChannels={markedChannels} isEnlarged={isEnlarged} />
        </Head>
      )}
    </ScalpFigure>
  );
}

interface ConnectionLineProps extends ComponentProps<"g"> {
  connection: Connection;
  /** The stroke width of a line of weight 1. */
  unitWidth: number;
}

function ConnectionLine({ connection, unitWidth, ...groupProps }: ConnectionLineProps) {
  const { row, weight, start, midpoint, end } = connection;
  const control = { x: 2 * midpoint.x - (start.x + end.x) / 2, y: 2 * midpoint.y - (start.y + end.y) / 2 };
  const path = `M${start.x} ${-start.y}Q${control.x} ${-control.y} ${end.x} ${-end.y}`;
  const isAsymmetry = row.measure === "asymmetry";
  const isDashed = !isAsymmetry && row.zScore < 0;
  return (
    <g color={getSignColor(row.zScore)} fill="none" {...groupProps}>
      <path d={path} stroke="transparent" strokeWidth={7 * unitWidth} />
      <path
        d={path}
        stroke="currentColor"
        strokeWidth={weight * unitWidth}
        strokeDasharray={isDashed ? `${7 * unitWidth} ${3 * unitWidth}` : undefined}
      />
      {isAsymmetry && <AsymmetryArrow connection={connection} size={(weight / 2 + 3) * unitWidth} />}
    </g>
  );
}

/** Points to the channel whose power is higher, relative to the norm. */
function AsymmetryArrow({ connection, size }: { connection: Connection; size: number }) {
  const { row, start, midpoint, end } = connection;
  const { higher, lower } = orderByAsymmetry([start, end], row.zScore);
  const degrees = (Math.atan2(lower.y - higher.y, higher.x - lower.x) * 180) / Math.PI;
  return (
    <path
      d="M1.4 0L-1 1V-1Z"
      fill="currentColor"
      transform={`translate(${midpoint.x} ${-midpoint.y}) rotate(${degrees}) scale(${size})`}
    />
  );
}
