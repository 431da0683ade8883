import { randomUUID } from 'node:crypto';
import { Refusal } from '../lib/refusal.js';

const SIDE_PIXELS = 320;

/** An image tag cannot send a token, so a photo's address is random and told only to the driver's passengers. */
export const photoUrl = (photoId) => photoId && `/photos/${photoId}`;

/** A square JPEG of the picture's middle. Drawing it anew also drops its metadata, such as where it was taken. */
export async function toPortrait(bytes) {
  const { createCanvas, loadImage } = await import('@napi-rs/canvas');
  const image = await loadImage(bytes).catch(() => {
    throw new Refusal('invalid_input', 'That file is not a JPEG, PNG or WebP picture.');
  });
  const side = Math.min(image.width, image.height);
  const canvas = createCanvas(SIDE_PIXELS, SIDE_PIXELS);
  const crop = [(image.width - side) / 2, (image.height - side) / 2, side, side];
  canvas.getContext('2d').drawImage(image, ...crop, 0, 0, SIDE_PIXELS, SIDE_PIXELS);
  return canvas.encode('jpeg', 85);
}

/** Replaces a driver's photo, and resolves to the new one's id. */
export async function replacePhoto(trx, userId, jpeg) {
  const id = randomUUID();
  await trx.deleteFrom('photos').where('userId', '=', userId).execute();
  await trx.insertInto('photos').values({ id, userId, jpeg }).execute();
  return id;
}

export async function getPhoto(db, id) {
  const photo = await db
    .selectFrom('photos')
    .select('jpeg')
    .where('id', '=', id)
    .executeTakeFirst();
  if (!photo) throw new Refusal('not_found', 'There is no such photo.');
  return photo.jpeg;
}
