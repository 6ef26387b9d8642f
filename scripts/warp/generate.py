"""Writes the two warp graphs beside this file. Needs TensorFlow 2.17: `python scripts/warp/generate.py`.

A warp graph has no weights. It cuts a rotated square out of a picture, bilinearly, in native code.
`src/features/pose/domain/warp/warpInputs.ts` fills its inputs:

  pixels    uint8 [640 * 640, 4]  rows of pixels, `stride` apart
  geometry  float32 [9]           x per column, x per row, x of the first sample; the same for y;
                                  then the picture's width, height and stride
  colours   float32 [3]           which of a pixel's four bytes is red, which green and which blue
"""

from pathlib import Path

import numpy as np
import tensorflow as tf

CAPACITY_PX = 640 * 640
# A graph's time goes on memory, so it works on as many rows at once as a processor's cache holds.
STRIPS = 4
GRAPHS = {
    "detectorWarp": dict(side=224, black=-1.0, repeat_edges=False),
    # Against black, a leg that leaves the picture seems to end at the edge, and the model puts the foot there.
    "landmarksWarp": dict(side=256, black=0.0, repeat_edges=True),
}


def build(side, black, repeat_edges):
    steps = np.arange(side, dtype=np.float32)

    def axis(per_column, per_row, start, length, rows):
        """For every sample along one axis: the pixel before it, and the weights of that pixel and the next."""
        at = tf.reshape(steps[None, :] * per_column + (rows[:, None] * per_row + start), [-1])
        before = tf.floor(tf.minimum(tf.nn.relu(at), length - 2))
        if repeat_edges:
            offset = tf.minimum(tf.nn.relu(at - before), 1)
            return before, 1 - offset, offset
        # A tent around each pixel: both weights fall to zero outside the picture, which is therefore black.
        offset = at - before
        return before, tf.nn.relu(1 - tf.abs(offset)), tf.nn.relu(1 - tf.abs(offset - 1))

    @tf.function(
        input_signature=[
            tf.TensorSpec([CAPACITY_PX, 4], tf.uint8),
            tf.TensorSpec([9], tf.float32),
            tf.TensorSpec([3], tf.float32),
        ]
    )
    def warp(a_pixels, b_geometry, c_colours):  # Some runtimes order the inputs by name.
        *x, x_start = (b_geometry[i : i + 1] for i in range(3))
        *y, y_start, width, height, stride = (b_geometry[i : i + 1] for i in range(3, 9))

        # GATHER's cost is per item, so an item is a pixel with its right neighbour. The second copy of the
        # picture is one pixel out of step with the first, and supplies the pairs that start at an odd pixel.
        spacer = tf.zeros([1, 4], tf.uint8)
        pairs = tf.reshape(tf.concat([a_pixels, spacer, a_pixels, spacer], 0), [CAPACITY_PX + 1, 8])

        def planes_at(pixel):
            """Red, green and blue of each sample's pixel and of the next, as planes: long rows multiply fastest."""
            half = tf.floor(pixel * 0.5)
            pair = half + (pixel - 2 * half) * (CAPACITY_PX // 2 + 1)
            planes = tf.transpose(tf.gather(pairs, tf.cast(pair, tf.int32)))
            return [tf.cast(tf.gather(planes, tf.cast(c_colours + at, tf.int32)), tf.float32) for at in (0, 4)]

        strips = []
        for rows in np.split(steps, STRIPS):
            column, left, right = axis(*x, x_start, width, rows)
            row, upper, lower = axis(*y, y_start, height, rows)
            upper, lower = (weight * ((1 - black) / 255) for weight in (upper, lower))
            above = row * stride + column
            a, b, c, d = planes_at(above) + planes_at(above + stride)
            strip = tf.transpose(a * (upper * left) + b * (upper * right) + c * (lower * left) + d * (lower * right))
            strips.append(strip + black if black else strip)
            # No sample is negative, so this is zero. It makes the next strip wait, and reuse this one's memory.
            zero = tf.minimum(strip[:1, :1], 0)
            x_start, y_start = x_start + zero, y_start + zero
        return tf.concat(strips, 0)

    return tf.lite.TFLiteConverter.from_concrete_functions([warp.get_concrete_function()], warp).convert()


for name, options in GRAPHS.items():
    Path(__file__).with_name(f"{name}.tflite").write_bytes(build(**options))
