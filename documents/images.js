import sharp from 'sharp';
import { InputError } from '#domain/errors.js';
import { SIGNATURE_SIZE } from '#domain/limits.js';

// Uploads reach no other decoder, least of all the SVG one.
sharp.block({ operation: ['VipsForeignLoad'] });
sharp.unblock({ operation: ['VipsForeignLoadPngBuffer', 'VipsForeignLoadJpegBuffer'] });

const MAX_SIGNATURE_PIXELS = 4_000_000;
const MAX_LOGO_PIXELS = 40_000_000;
const LOGO_SIZE = { width: 720, height: 240 };
const CLEAR = { r: 0, g: 0, b: 0, alpha: 0 };
// Out of 255. A fainter mark would not show in print.
const VISIBLE = 32;

const lightness = (pixels, at) => Math.min(pixels[at], pixels[at + 1], pixels[at + 2]);

/** Turns the white of an opaque capture into transparency, leaving it the same to the eye on white paper. */
function liftOffPaper(pixels) {
  for (let at = 0; at < pixels.length; at += 4) {
    if (pixels[at + 3] === 0) continue;
    const white = lightness(pixels, at);
    const ink = 255 - white;
    for (let channel = at; channel < at + 3; channel++) {
      pixels[channel] = ink && Math.round(((pixels[channel] - white) * 255) / ink);
    }
    pixels[at + 3] = ink < VISIBLE ? 0 : Math.round((ink * pixels[at + 3]) / 255);
  }
}

/** A drawing has both ink and bare paper. */
function isDrawing(pixels) {
  let inked = 0;
  for (let at = 0; at < pixels.length; at += 4) {
    if ((pixels[at + 3] * (255 - lightness(pixels, at))) / 255 >= VISIBLE) inked += 1;
  }
  return inked > 0 && inked < pixels.length / 4;
}

function isOpaque(pixels) {
  for (let alpha = 3; alpha < pixels.length; alpha += 4) if (pixels[alpha] < 255) return false;
  return true;
}

async function signaturePixels(bytes) {
  try {
    const image = sharp(bytes, { limitInputPixels: MAX_SIGNATURE_PIXELS });
    if ((await image.metadata()).format !== 'png') throw new Error('Another format');
    const whole = image.ensureAlpha().toColourspace('srgb').raw();
    const fitted = whole.clone().resize({ ...SIGNATURE_SIZE, fit: 'contain', background: CLEAR });
    const [original, pixels] = await Promise.all([whole.toBuffer(), fitted.toBuffer()]);
    return { isOnPaper: isOpaque(original), pixels };
  } catch (cause) {
    throw new InputError('not_a_png', 'A signature must be a whole PNG of at most 4 megapixels', { cause });
  }
}

/** A drawing of any size as a 600×200 transparent PNG, scaled to fit and never clipped. */
export async function normaliseSignature(bytes) {
  const { isOnPaper, pixels } = await signaturePixels(bytes);
  if (isOnPaper) liftOffPaper(pixels);
  if (!isDrawing(pixels)) throw new InputError('signature_required', 'Draw your signature to approve');
  return sharp(pixels, { raw: { ...SIGNATURE_SIZE, channels: 4 } })
    .png()
    .toBuffer();
}

/** A PNG or JPEG as an upright PNG with no metadata, small enough to be frozen into every set of minutes. */
export async function normaliseLogo(bytes) {
  try {
    return await sharp(bytes, { limitInputPixels: MAX_LOGO_PIXELS, autoOrient: true })
      .resize({ ...LOGO_SIZE, fit: 'inside', withoutEnlargement: true })
      .png({ palette: true })
      .toBuffer();
  } catch (cause) {
    const message = 'A logo must be a whole PNG or JPEG of at most 40 megapixels';
    throw new InputError('not_an_image', message, { cause });
  }
}
