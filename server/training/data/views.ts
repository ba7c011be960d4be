import {
  MAX_IMAGE_SIDE,
  openImage,
  PADDING_COLOR,
  renderImage,
  type RgbImage,
} from '../../src/identification/image';

const DARK_BRIGHTNESS = 0.3;

/** The blur's sigma as a fraction of the longest side: 3 px in an upload. */
const RELATIVE_BLUR_SIGMA = 0.003;
const MIN_BLUR_SIGMA = 1;

export function rotateImage(
  image: RgbImage,
  degrees: number
): Promise<RgbImage> {
  return renderImage(openImage(image).rotate(degrees));
}

function blurImage(image: RgbImage): Promise<RgbImage> {
  const sigma = RELATIVE_BLUR_SIGMA * Math.max(image.width, image.height);
  return renderImage(openImage(image).blur(Math.max(sigma, MIN_BLUR_SIGMA)));
}

/** Centres `image` in an upload-sized frame, at a third of its sides. */
function shrinkImage(image: RgbImage): Promise<RgbImage> {
  const scale = MAX_IMAGE_SIDE / 3 / Math.max(image.width, image.height);
  const width = Math.round(image.width * scale);
  const height = Math.round(image.height * scale);
  return renderImage(
    openImage(image).resize(width, height).extend({
      left: width,
      right: width,
      top: height,
      bottom: height,
      background: PADDING_COLOR,
    })
  );
}

/** Degraded versions of a photo. */
export const VIEWS = {
  sideways: (image) => rotateImage(image, 90),
  upsideDown: (image) => rotateImage(image, 180),
  dark: (image) => renderImage(openImage(image).linear(DARK_BRIGHTNESS)),
  blurred: blurImage,
  thirdSize: shrinkImage,
  greyscale: (image) =>
    renderImage(openImage(image).modulate({ saturation: 0 })),
} satisfies Record<string, (image: RgbImage) => Promise<RgbImage>>;
