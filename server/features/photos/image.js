import multer from 'multer';
import sharp from 'sharp';
import { Refusal } from '../../errors.js';

const STATED = { megabytes: 10, megapixels: 64 };
export const MAX_UPLOAD = { bytes: STATED.megabytes * 1024 * 1024, pixels: STATED.megapixels * 1e6 };
const FORMATS = ['jpeg', 'png', 'webp'];

const tooLarge = () =>
  new Refusal('too_large.photo', 413, {
    ...STATED,
    maxBytes: MAX_UPLOAD.bytes,
    maxPixels: MAX_UPLOAD.pixels,
  });
const notAnImage = () => new Refusal('not_an_image', 400);

const readMultipart = multer({
  limits: { fileSize: MAX_UPLOAD.bytes, files: 1, fields: 5, fieldSize: 1024 },
}).single('photo');

/** A route's `readBody`: leaves the multipart field `photo` in `request.file`. */
export const readUpload = (request, response, next) =>
  readMultipart(request, response, (error) => {
    if (error?.code === 'LIMIT_FILE_SIZE') return next(tooLarge());
    next(error || !request.file ? new Refusal('photo_missing', 400) : undefined);
  });

/** Redraws an upload upright as a JPEG. Only the pixels carry over, so where it was taken does not. */
export async function redraw(upload, maxSide) {
  const refuse = () => Promise.reject(notAnImage());
  if (upload.length === 0) throw notAnImage();

  const image = sharp(upload, { limitInputPixels: false, failOn: 'error' });
  const { format, width, height } = await image.metadata().catch(refuse);
  if (!FORMATS.includes(format)) throw notAnImage();
  if (width * height > MAX_UPLOAD.pixels) throw tooLarge();

  return image
    .rotate()
    .resize(maxSide, maxSide, { fit: 'inside', withoutEnlargement: true })
    .flatten({ background: 'white' })
    .jpeg({ quality: 80 })
    .toBuffer()
    .catch(refuse);
}
