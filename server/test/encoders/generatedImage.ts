import sharp from 'sharp';

import type { ImageSize } from '../../src/encoders/graph/patchEmbedding';
import { renderImage, type RgbImage } from '../../src/identification/image';

const SCENE_SVG = `
  <svg xmlns="http://www.w3.org/2000/svg" width="640" height="480">
    <filter id="texture">
      <feTurbulence baseFrequency="0.02 0.06" numOctaves="4" />
    </filter>
    <rect width="640" height="480" fill="#9ccbe8" />
    <circle cx="540" cy="70" r="45" fill="#ffd54a" />
    <rect y="150" width="640" height="330" fill="#27658f" />
    <path d="M450 310 L580 230 L555 310 L580 390 Z" fill="#d9531e" />
    <path d="M200 250 L260 180 L380 250 Z" fill="#d9531e" />
    <ellipse cx="280" cy="310" rx="200" ry="80" fill="#a9b84f" />
    <path d="M230 240 V360 M300 235 V360" stroke="#39471f" stroke-width="18" />
    <circle cx="135" cy="295" r="12" />
    <rect width="640" height="480" filter="url(#texture)" />
  </svg>`;

/** referenceEmbeddings.json holds the PyTorch models' output for this image. */
export function generateImage(size: ImageSize): Promise<RgbImage> {
  return renderImage(
    sharp(Buffer.from(SCENE_SVG))
      .resize({ ...size, fit: 'fill' })
      .removeAlpha()
  );
}
