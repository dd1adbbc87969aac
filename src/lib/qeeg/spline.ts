// Spherical spline interpolation (Perrin et al. 1989). It has no regularization, so the surface passes
// through every channel's value.
import { memoizeFunction } from "@/lib/memoize";
import { ELECTRODES, type ScalpPoint } from "./channels";
import { invertMatrix, multiplyMatrixByVector, type Matrix } from "./matrix";
import { getMissingChannelMask, isChannelMissing } from "./missingChannels";
import type { Series } from "./types";

const STIFFNESS = 4;
const LEGENDRE_TERM_COUNT = 50;
const KERNEL_INTERVAL_COUNT = 2048;
const RING_POLAR_ANGLE = (72 * Math.PI) / 180;

interface UnitVector {
  readonly x: number;
  readonly y: number;
  readonly z: number;
}

const getKernelTable = memoizeFunction(createKernelTable);
const getWeights = memoizeFunction((missingChannelMask: number) =>
  invertMatrix(createSystemMatrix(missingChannelMask)),
);

/** Evaluates each electrode's kernel, then the constant term, at `points`. The result serves every channel set. */
export function createSplineBasis(points: readonly ScalpPoint[]): Matrix {
  const pointVectors = points.map(toUnitVector);
  const kernelColumns = ELECTRODES.map((electrode) => evaluateKernel(toUnitVector(electrode), pointVectors));
  return [...kernelColumns, new Float64Array(points.length).fill(1)];
}

/** Fits the non-missing `values`, of which there must be at least one, and evaluates the fit at the points of `basis`. */
export function interpolateValues(basis: Matrix, values: Series): Float64Array {
  const rightHandSide = [...values.map((value) => value ?? 0), 0];
  const coefficients = multiplyMatrixByVector(getWeights(getMissingChannelMask(values)), rightHandSide);
  return multiplyMatrixByVector(basis, coefficients);
}

/**
 * Builds [[G, 1], [1, 0]], where G holds the kernel between electrodes. A missing channel gets an identity row and
 * column, which fixes its coefficient at 0 and so leaves it out of the fit.
 */
function createSystemMatrix(missingChannelMask: number): Matrix {
  const isMissing = (index: number) => isChannelMissing(missingChannelMask, index);
  return createSplineBasis(ELECTRODES).map((column, columnIndex) => {
    const constraint = columnIndex < ELECTRODES.length ? 1 : 0;
    return Float64Array.of(...column, constraint).map((element, rowIndex) =>
      isMissing(rowIndex) || isMissing(columnIndex) ? Number(rowIndex === columnIndex) : element,
    );
  });
}

function toUnitVector({ x, y }: ScalpPoint): UnitVector {
  const radius = Math.sqrt(x * x + y * y);
  const polarAngle = radius * RING_POLAR_ANGLE;
  const scale = radius === 0 ? 0 : Math.sin(polarAngle) / radius;
  return { x: x * scale, y: y * scale, z: Math.cos(polarAngle) };
}

/** Interpolates linearly in a lookup table, since summing the series for each pixel would dominate the first draw. */
function evaluateKernel(center: UnitVector, points: readonly UnitVector[]): Float64Array {
  const table = getKernelTable(KERNEL_INTERVAL_COUNT);
  const kernelValues = new Float64Array(points.length);
  for (let index = 0; index < points.length; index++) {
    const { x, y, z } = points[index]!;
    const cosine = x * center.x + y * center.y + z * center.z;
    const position = ((cosine + 1) / 2) * KERNEL_INTERVAL_COUNT;
    const interval = Math.min(Math.floor(position), KERNEL_INTERVAL_COUNT - 1);
    kernelValues[index] = table[interval]! + (position - interval) * (table[interval + 1]! - table[interval]!);
  }
  return kernelValues;
}

/** Samples g(x) = sum over n of (2n + 1) / (4 pi (n (n + 1))^STIFFNESS) P_n(x), for x from -1 to 1. */
function createKernelTable(intervalCount: number): Float64Array {
  const factors = Array.from({ length: LEGENDRE_TERM_COUNT }, (_, index) => {
    const degree = index + 1;
    return (2 * degree + 1) / (4 * Math.PI * (degree * (degree + 1)) ** STIFFNESS);
  });
  return Float64Array.from({ length: intervalCount + 1 }, (_, index) =>
    sumLegendreSeries(factors, (2 * index) / intervalCount - 1),
  );
}

/** Sums factors[n - 1] * P_n(x) for n from 1, using Bonnet's recurrence. */
function sumLegendreSeries(factors: readonly number[], x: number): number {
  let sum = 0;
  let previous = 1;
  let current = x;
  for (let degree = 1; degree <= factors.length; degree++) {
    sum += factors[degree - 1]! * current;
    const next = ((2 * degree + 1) * x * current - degree * previous) / (degree + 1);
    previous = current;
    current = next;
  }
  return sum;
}
