// Turns a photo into dark writing on a white ground, whatever the shadows and the colour of the board.
// Tesseract uses one threshold for the whole picture, and so loses the text in a shadow.
import { LIMITS } from '@phrase/contract';

// The ground is what remains of a thumbnail once the strokes are filtered out of it.
const GROUND = { edgePx: 64, medianPx: 9 };
const WHITE = 255;

/** `jpeg` as a PGM image, in which a pixel is as dark as it differs from the ground around it. */
export async function evenLight(jpeg: Uint8Array): Promise<Buffer> {
  const { default: sharp } = await import('sharp');
  const { data: pixels, info } = await sharp(jpeg)
    .resize(LIMITS.photoEdgePx, LIMITS.photoEdgePx, { fit: 'inside', withoutEnlargement: true })
    .greyscale()
    .raw()
    .toBuffer({ resolveWithObject: true });
  const { width, height } = info;
  const thumbnail = await sharp(pixels, { raw: info })
    .resize(GROUND.edgePx, GROUND.edgePx, { fit: 'fill' })
    .png()
    .toBuffer();
  const strokeless = await sharp(thumbnail).median(GROUND.medianPx).toBuffer();
  const ground = await sharp(strokeless)
    .resize(width, height, { fit: 'fill' })
    .greyscale()
    .raw()
    .toBuffer();

  const evened = pixels.map((value, at) => {
    const around = ground[at] ?? WHITE;
    return WHITE - (WHITE * Math.abs(value - around)) / Math.max(around, WHITE - around);
  });
  return Buffer.concat([Buffer.from(`P5 ${width} ${height} ${WHITE}\n`), evened]);
}
