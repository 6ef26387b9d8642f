import type { Crop, Picture } from '../tracker/tracker.types';
import { packPixels } from './packPixels';

/** Which of a pixel's bytes is red, which green and which blue. */
const COLOURS = { rgba: [0, 1, 2], bgra: [2, 1, 0] };

/** The inputs that make a warp graph cut `crop` out of `picture`, as a square of `sidePx`. See scripts/warp. */
export function warpInputs(
  picture: Picture,
  crop: Crop,
  sidePx: number,
  warpPixels: Uint8Array<ArrayBuffer>,
): ArrayBuffer[] {
  'worklet';
  const { left, top, rowStep, width, height, stridePx } = packPixels(picture, crop, warpPixels);
  const along = (Math.cos(crop.turnRad) * crop.sizePx) / sidePx;
  const across = (Math.sin(crop.turnRad) * crop.sizePx) / sidePx;
  // The graph counts from the centre of the first pixel, and a crop from its corner.
  const toFirstSample = (1 - sidePx) / 2;
  const x = crop.x + toFirstSample * (along - across) - 0.5 - left;
  const y = crop.y + toFirstSample * (across + along) - 0.5 - top;
  const geometry = [
    along,
    -across,
    x,
    across / rowStep,
    along / rowStep,
    y / rowStep,
    width,
    height,
    stridePx,
  ];
  return [
    warpPixels.buffer,
    new Float32Array(geometry).buffer,
    new Float32Array(COLOURS[picture.channels]).buffer,
  ];
}
