import { LANDMARKS_SIDE_PX as SIDE_PX } from '@/features/pose';

/** Places are counted in 65,536ths of a pixel, and weights in 256ths, as on a GPU. */
const PIXEL = 1 << 16;
const HALF_WEIGHT = 1 << 7;
const TO_UNIT = 1 / (255 * 256 * 256);
/** Two bytes of a word with room above each, so that one multiplication weighs both. */
const TWO_BYTES = 0xff00ff;

/**
 * Does the `landmarksWarp` graph's work on its inputs. The graph exists because a loop over pixels is slow on
 * Hermes; a browser compiles this loop, which saves about 4 ms a frame.
 */
export function createCropSampler(): (inputs: ArrayBuffer[]) => ArrayBuffer[] {
  const crop = new Float32Array(3 * SIDE_PX * SIDE_PX);
  return ([pixelBuffer, geometryBuffer, colours]) => {
    // One read for each pixel, whose first byte is the lowest.
    const pixels = new Int32Array(pixelBuffer);
    // Read by index: destructured, these would be boxed, and unboxed again for every sample.
    const geometry = new Float32Array(geometryBuffer);
    const xPerColumn = Math.round(geometry[0] * PIXEL) | 0;
    const yPerColumn = Math.round(geometry[3] * PIXEL) | 0;
    const lastX = ((geometry[6] - 1) * PIXEL - 1) | 0;
    const lastY = ((geometry[7] - 1) * PIXEL - 1) | 0;
    const stridePx = geometry[8] | 0;
    const firstByteAt = new Float32Array(colours)[0] | 0;
    let out = 0;
    for (let row = 0; row < SIDE_PX; row++) {
      let nextX = ((geometry[2] + row * geometry[1]) * PIXEL + HALF_WEIGHT) | 0;
      let nextY = ((geometry[5] + row * geometry[4]) * PIXEL + HALF_WEIGHT) | 0;
      for (let column = 0; column < SIDE_PX; column++, out += 3) {
        const x = nextX < 0 ? 0 : nextX > lastX ? lastX : nextX;
        const y = nextY < 0 ? 0 : nextY > lastY ? lastY : nextY;
        nextX = (nextX + xPerColumn) | 0;
        nextY = (nextY + yPerColumn) | 0;
        const right = (x >> 8) & 255;
        const left = 256 - right;
        const lower = (y >> 8) & 255;
        const upper = 256 - lower;

        // The four pixels around the sample, in reading order.
        const at = (Math.imul(y >> 16, stridePx) + (x >> 16)) | 0;
        const a = pixels[at];
        const b = pixels[at + 1];
        const c = pixels[at + stridePx];
        const d = pixels[at + stridePx + 1];
        // Along the rows: each row's first and third bytes, then both rows' green.
        const above = (Math.imul(a & TWO_BYTES, left) + Math.imul(b & TWO_BYTES, right)) | 0;
        const below = (Math.imul(c & TWO_BYTES, left) + Math.imul(d & TWO_BYTES, right)) | 0;
        const leftGreens = ((a >> 8) & 255) | ((c << 8) & 0xff0000);
        const rightGreens = ((b >> 8) & 255) | ((d << 8) & 0xff0000);
        const greens = (Math.imul(leftGreens, left) + Math.imul(rightGreens, right)) | 0;
        crop[out + firstByteAt] =
          ((Math.imul(above & 0xffff, upper) + Math.imul(below & 0xffff, lower)) | 0) * TO_UNIT;
        crop[out + 1] = ((Math.imul(greens & 0xffff, upper) + Math.imul(greens >>> 16, lower)) | 0) * TO_UNIT;
        crop[out + 2 - firstByteAt] =
          ((Math.imul(above >>> 16, upper) + Math.imul(below >>> 16, lower)) | 0) * TO_UNIT;
      }
    }
    return [crop.buffer];
  };
}
