import { runPath } from "../../components/picturePaths";

/** The width of the dot that tells a blank cell from a white one, as a share of the cell. */
const DOT = 0.14;

export function cellsPath(indexes: number[], size: number): string {
  "worklet";
  let path = "";
  for (const index of indexes) path += runPath(index % size, Math.floor(index / size), 1);
  return path;
}

export function dotsPath(size: number): string {
  const inset = (1 - DOT) / 2;
  let path = "";
  for (let index = 0; index < size * size; index++)
    path += `M${(index % size) + inset} ${Math.floor(index / size) + inset}h${DOT}v${DOT}h-${DOT}z`;
  return path;
}

/** A line along each border between cells. A negative thickness puts it on the other side. */
export function gridLinesPath(size: number, thickness: number): string {
  let path = "";
  for (let at = 1; at < size; at++) {
    path += `M0 ${at}h${size}v${thickness}H0zM${at} 0h${thickness}V${size}H${at}z`;
  }
  return path;
}
