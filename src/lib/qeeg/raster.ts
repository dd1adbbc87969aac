import { memoizeFunction } from "@/lib/memoize";
import { createPalette, type ColorRamp } from "./colorScales";
import { getMissingChannelMask, isInMissingArea } from "./missingChannels";
import { createSplineBasis, interpolateValues } from "./spline";
import type { Series } from "./types";

// An odd size gives the middle of a diverging ramp an entry of its own.
const PALETTE_SIZE = 257;

// The spline is evaluated on a square grid with this many points per side, and pixels are interpolated bilinearly
// between them. For z-scores within the colour scale, the error is about one palette entry.
const GRID_SIZE = 49;

const getGridBasis = memoizeFunction(createGridBasis);
const getMissingAreaCache = memoizeFunction((size: number) =>
  memoizeFunction((mask: number) => listMissingPixelIndexes(size, mask)),
);
const getPalette = memoizeFunction((ramp: ColorRamp) => createPalette(ramp, PALETTE_SIZE));

/** Replaces the content of a square canvas with a topomap. */
export function drawTopomap(canvas: HTMLCanvasElement, values: Series, ramp: ColorRamp): void {
  const size = canvas.width;
  canvas.getContext("2d")?.putImageData(new ImageData(rasterizeTopomap(values, ramp, size), size), 0, 0);
}

/**
 * Returns the RGBA bytes of a `size` x `size` image whose inscribed circle is the outer electrode ring, with the nose
 * up and the subject's left on the left. A pixel is transparent outside the ring, where the spline overshoots, and
 * around the electrodes that have no value.
 */
export function rasterizeTopomap(values: Series, ramp: ColorRamp, size: number): Uint8ClampedArray<ArrayBuffer> {
  const pixels = new Uint32Array(size * size);
  if (values.some((value) => value !== null)) {
    // The spline is linear in its values, so it can interpolate palette indexes directly.
    const indexesPerUnit = (PALETTE_SIZE - 1) / (ramp.maximum - ramp.minimum);
    const paletteIndexes = values.map((value) => (value === null ? null : (value - ramp.minimum) * indexesPerUnit));
    fillDisc(pixels, size, interpolateValues(getGridBasis(GRID_SIZE), paletteIndexes), getPalette(ramp));
    if (values.includes(null)) clearMissingArea(pixels, size, values);
  }
  return new Uint8ClampedArray(pixels.buffer);
}

/** Colours the pixels of the inscribed disc from the palette indexes in `grid`. */
function fillDisc(pixels: Uint32Array, size: number, grid: Float64Array, palette: Uint32Array): void {
  const scanline = new Float64Array(GRID_SIZE);
  for (let row = 0; row < size; row++) {
    interpolateScanline(scanline, grid, ((row + 0.5) * (GRID_SIZE - 1)) / size);
    fillRow(pixels, size, row, scanline, palette);
  }
}

/** Sets `scanline` to the values of `grid` at the fractional row `gridY`. */
function interpolateScanline(scanline: Float64Array, grid: Float64Array, gridY: number): void {
  const gridRow = Math.floor(gridY);
  for (let gridColumn = 0; gridColumn < GRID_SIZE; gridColumn++) {
    const above = grid[gridRow * GRID_SIZE + gridColumn]!;
    const below = grid[(gridRow + 1) * GRID_SIZE + gridColumn]!;
    scanline[gridColumn] = above + (gridY - gridRow) * (below - above);
  }
}

function fillRow(pixels: Uint32Array, size: number, row: number, scanline: Float64Array, palette: Uint32Array): void {
  const cellsPerPixel = (GRID_SIZE - 1) / size;
  const margin = Math.floor(size / 2 - Math.sqrt((row + 0.5) * (size - row - 0.5)));
  for (let column = margin; column < size - margin; column++) {
    const gridX = (column + 0.5) * cellsPerPixel;
    const gridColumn = gridX | 0;
    const left = scanline[gridColumn]!;
    const right = scanline[gridColumn + 1]!;
    const paletteIndex = left + (gridX - gridColumn) * (right - left);
    pixels[row * size + column] = palette[(Math.min(Math.max(paletteIndex, 0), PALETTE_SIZE - 1) + 0.5) | 0]!;
  }
}

function clearMissingArea(pixels: Uint32Array, size: number, values: Series): void {
  const getMissingPixelIndexes = getMissingAreaCache(size);
  for (const pixelIndex of getMissingPixelIndexes(getMissingChannelMask(values))) pixels[pixelIndex] = 0;
}

function createGridBasis(gridSize: number) {
  const coordinates = Array.from({ length: gridSize }, (_, index) => (2 * index) / (gridSize - 1) - 1);
  return createSplineBasis(coordinates.flatMap((y) => coordinates.map((x) => ({ x, y: -y }))));
}

function listMissingPixelIndexes(size: number, missingChannelMask: number): number[] {
  const pixelIndexes = [];
  for (let pixelIndex = 0; pixelIndex < size * size; pixelIndex++) {
    const x = (2 * (pixelIndex % size) + 1) / size - 1;
    const y = 1 - (2 * Math.floor(pixelIndex / size) + 1) / size;
    if (isInMissingArea(missingChannelMask, { x, y })) pixelIndexes.push(pixelIndex);
  }
  return pixelIndexes;
}
