/** Enough to read handwriting on a whole page. By area, so that a long screenshot stays legible. */
const MOST_PIXELS = 3_000_000;
const JPEG_QUALITY = 0.8;
const SMALL_ENOUGH_BYTES = 400_000;

async function redraw(photo: File): Promise<File> {
  // The bitmap is upright whichever way the phone was held, and a canvas carries no location.
  const bitmap = await createImageBitmap(photo);
  const scale = Math.min(1, Math.sqrt(MOST_PIXELS / (bitmap.width * bitmap.height)));
  const width = Math.round(bitmap.width * scale);
  const height = Math.round(bitmap.height * scale);
  const canvas = Object.assign(document.createElement('canvas'), { width, height });
  const context = canvas.getContext('2d');
  if (!context) return photo;

  context.fillStyle = 'white';
  context.fillRect(0, 0, width, height);
  context.imageSmoothingQuality = 'high';
  context.drawImage(bitmap, 0, 0, width, height);
  bitmap.close();
  const jpeg = await new Promise<Blob | null>((done) =>
    canvas.toBlob(done, 'image/jpeg', JPEG_QUALITY),
  );
  return jpeg && jpeg.size < photo.size ? new File([jpeg], photo.name, { type: jpeg.type }) : photo;
}

let previous: Promise<unknown> = Promise.resolve();

/**
 * One photo at a time, since a cheap phone has no memory for more. What the browser cannot
 * decode, such as HEIC, goes to the server as it is.
 */
export async function shrinkPhoto(file: File): Promise<File> {
  if (!/^image\/(jpeg|png|webp|hei[cf])$/.test(file.type) || file.size <= SMALL_ENOUGH_BYTES)
    return file;
  const shrunk = previous.then(() => redraw(file)).catch(() => file);
  previous = shrunk;
  return shrunk;
}
