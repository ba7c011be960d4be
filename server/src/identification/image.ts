import sharp, { type Sharp } from 'sharp';

import type { ImageSize } from '../encoders/graph/patchEmbedding';
import type { Encoder } from '../encoders/loadEncoders';
import { splitRows } from '../encoders/vectors';

export interface RgbImage extends ImageSize {
  pixels: Uint8Array;
}

/** A rectangle in pixels. `angle` is in radians, clockwise on the screen. */
export interface OrientedBox extends ImageSize {
  centerX: number;
  centerY: number;
  angle: number;
}

/** The longest side of the app's uploads. Larger photos are reduced to it. */
export const MAX_IMAGE_SIDE = 1024;

export const PADDING_COLOR = { r: 128, g: 128, b: 128 };

export function openImage({ pixels, width, height }: RgbImage): Sharp {
  return sharp(pixels, { raw: { width, height, channels: 3 } });
}

export async function renderImage(operations: Sharp): Promise<RgbImage> {
  const { data, info } = await operations
    .raw()
    .toBuffer({ resolveWithObject: true });
  return { pixels: data, width: info.width, height: info.height };
}

/** Decodes `jpeg` to sRGB, applying its EXIF orientation. */
export function decodePhoto(jpeg: Uint8Array): Promise<RgbImage> {
  return renderImage(
    sharp(jpeg, { autoOrient: true, failOn: 'error' })
      .resize(MAX_IMAGE_SIDE, MAX_IMAGE_SIDE, {
        fit: 'inside',
        withoutEnlargement: true,
      })
      .toColourspace('srgb')
  );
}

/** Clips an interval to [0, limit], keeping at least one pixel. */
function clipInterval(center: number, length: number, limit: number) {
  const start = Math.min(
    Math.max(Math.round(center - length / 2), 0),
    limit - 1
  );
  const end = Math.min(Math.round(center + length / 2), limit);
  return { start, length: Math.max(end - start, 1) };
}

/** Returns the pixel bounds of `box` once `image` is rotated to level it. */
function getCropBounds(image: ImageSize, box: OrientedBox) {
  const cosine = Math.cos(box.angle);
  const sine = Math.sin(box.angle);
  const canvasWidth = Math.floor(
    image.width * Math.abs(cosine) + image.height * Math.abs(sine)
  );
  const canvasHeight = Math.floor(
    image.width * Math.abs(sine) + image.height * Math.abs(cosine)
  );
  const offsetX = box.centerX - image.width / 2;
  const offsetY = box.centerY - image.height / 2;
  const columns = clipInterval(
    canvasWidth / 2 + offsetX * cosine + offsetY * sine,
    box.width,
    canvasWidth
  );
  const rows = clipInterval(
    canvasHeight / 2 - offsetX * sine + offsetY * cosine,
    box.height,
    canvasHeight
  );
  return {
    left: columns.start,
    top: rows.start,
    width: columns.length,
    height: rows.length,
  };
}

export function cropImage(
  image: RgbImage,
  box: OrientedBox
): Promise<RgbImage> {
  return renderImage(
    openImage(image)
      .rotate((-box.angle * 180) / Math.PI, { background: PADDING_COLOR })
      .extract(getCropBounds(image, box))
  );
}

/** Stretches `image` to the encoder's input, and returns the output tokens. */
export async function encodeImage(
  encoder: Encoder,
  image: RgbImage
): Promise<Float32Array[]> {
  const { inputSize, hiddenSize } = encoder.spec;
  const { pixels } = await renderImage(
    openImage(image).resize({ ...inputSize, fit: 'fill', kernel: 'cubic' })
  );
  return splitRows(await encoder.encodePixels(pixels), hiddenSize);
}
