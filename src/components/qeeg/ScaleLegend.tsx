import { useTranslation } from "react-i18next";
import { cn } from "@/lib/cn";
import { COLOR_SCALES, type ColorScale, type ScaleName } from "@/lib/qeeg/colorScales";
import { ElectrodeMarker } from "./ElectrodeMarker";
import { Legend, LegendItem } from "./Legend";
import { missingAreaClassName } from "./TopomapCanvas";

interface ScaleLegendProps {
  scale?: ScaleName;
  className?: string;
}

export function ScaleLegend({ scale = "z_score", className }: ScaleLegendProps) {
  const { t } = useTranslation("qeeg");
  const { threshold } = COLOR_SCALES[scale];
  return (
    <Legend className={cn("items-start", className)}>
      <div className="flex max-w-full gap-4 pr-2 pt-0.5">
        <span className="min-w-[4.5rem] shrink-0 text-right font-medium leading-3">{t(`scale.${scale}`)}</span>
        <ColorBar scale={COLOR_SCALES[scale]} />
      </div>
      <div className="flex gap-5">
        {threshold !== undefined && (
          <LegendItem label={t("legend.beyond", { threshold })}>
            {(["minus", "plus"] as const).map((symbol) => (
              <svg key={symbol} aria-hidden viewBox="-8 -8 16 16" className="size-3">
                <ElectrodeMarker symbol={symbol} />
              </svg>
            ))}
          </LegendItem>
        )}
        <LegendItem label={t("missing")}>
          <span className={cn("size-3.5 rounded-full border border-input", missingAreaClassName)} />
        </LegendItem>
      </div>
    </Legend>
  );
}

function ColorBar({ scale }: { scale: ColorScale }) {
  const getOffset = (value: number) => `${(100 * (value - scale.minimum)) / (scale.maximum - scale.minimum)}%`;
  const gradientStops = scale.stops.map(({ value, color }) => `rgb(${color.join(" ")}) ${getOffset(value)}`);
  return (
    <div
      className="relative mb-5 h-3 w-52 rounded-sm [print-color-adjust:exact]"
      style={{ backgroundImage: `linear-gradient(to right, ${gradientStops.join(", ")})` }}
    >
      {scale.ticks.map((tick) => (
        <span
          key={tick}
          className="absolute flex -translate-x-1/2 flex-col items-center"
          style={{ left: getOffset(tick) }}
        >
          <span className="h-4 border-l border-input" />
          <span className="text-[11px] tabular-nums">{scale.formatValue(tick).replace(/\.?0+$/, "")}</span>
        </span>
      ))}
    </div>
  );
}
