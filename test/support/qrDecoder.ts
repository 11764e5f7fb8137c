import jsQR from 'jsqr';
import sharp from 'sharp';

/** Returns the text of the dark-on-light QR code in `image`, or undefined if there is none. */
export async function decodeQrCode(image: Buffer) {
  const { data, info } = await sharp(image).ensureAlpha().raw().toBuffer({ resolveWithObject: true });
  return jsQR(new Uint8ClampedArray(data), info.width, info.height, { inversionAttempts: 'dontInvert' })
    ?.data;
}
