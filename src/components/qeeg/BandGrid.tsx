import type { ReactNode } from "react";
import { useQeegLabels } from "@/hooks/useQeegLabels";
import { cn } from "@/lib/cn";
import { formatBandEdges } from "@/lib/qeeg/labels";
import type { Band, BandEdge, Measure, RecordingValues, ValueMap } from "@/lib/qeeg/types";
import { getMapOrEmpty } from "@/lib/qeeg/valueMaps";
import { ZScoreTopomap } from "./ZScoreTopomap";

interface BandGridProps {
  values: RecordingValues;
  measure: Measure;
  bands: readonly Band[];
  renderMap?: (map: ValueMap) => ReactNode;
}

const renderTopomap = (map: ValueMap) => <ZScoreTopomap map={map} />;

/** The maps of one measure in up to five columns, each captioned with its band and the file's band edges. */
export function BandGrid({ values, measure, bands, renderMap = renderTopomap }: BandGridProps) {
  const labels = useQeegLabels();
  const columnsClassName = bands.length > 5 ? "grid-cols-[repeat(auto-fill,minmax(max(5rem,18%),1fr))]" : "grid-cols-5";
  return (
    <div className="break-inside-avoid space-y-2">
      <p className="font-semibold">{labels.formatMeasureTitle(measure)}</p>
      <div className={cn("grid gap-x-[2%] gap-y-4", columnsClassName)}>
        {bands.map((band) => (
          <figure key={band} className="mx-auto w-full max-w-40 print:max-w-28">
            {renderMap(getMapOrEmpty(values.maps, { measure, band }))}
            <figcaption>
              <BandCaption band={band} edges={values.band_edges} />
            </figcaption>
          </figure>
        ))}
      </div>
    </div>
  );
}

export function BandCaption({ band, edges }: { band: Band; edges: readonly BandEdge[] }) {
  const labels = useQeegLabels();
  return (
    <p className="text-center text-xs">
      <span className="block font-medium">{labels.formatBandTitle(band).replace("/", " / ")}</span>
      <span className="text-muted-foreground">{formatBandEdges(edges, band)}</span>
    </p>
  );
}
