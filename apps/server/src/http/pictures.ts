import { AVATAR_MAX_BYTES } from '@tracker/rules';
import type { FastifyReply, FastifyRequest } from 'fastify';
import type { Metadata } from 'sharp';
import { Refusal } from '../refusal';
import { createQueue } from '../turns';
import { receiveUpload } from './uploads';

const STORED_PIXELS = 256;
const MAX_PIXELS = 110_000_000;
/** A sliver is enlarged whole before it is cropped: one of 1 × 20,000 pixels would take 4 GB. */
const MAX_ASPECT_RATIO = 12;
/** Enough for a 12-megapixel PNG with transparency. */
const MAX_DECODING_BYTES = 100_000_000;
const LOADERS = ['Jpeg', 'Png', 'Webp', 'Nsgif'].map((format) => `VipsForeignLoad${format}`);
/** Shrinking a PNG as it is read takes up to this many rows' worth of memory. */
const STREAMED_ROWS = 6000;

/** A camera's JPEG is shrunk as it is read. Progressive pictures, GIFs and WebPs are unpacked whole first. */
function decodingBytes(picture: Metadata): number {
  const { format, width, height, channels, depth, isProgressive, chromaSubsampling } = picture;
  if (format === 'jpeg') {
    return isProgressive ? width * height * (chromaSubsampling === '4:2:0' ? 4 : 8) : 0;
  }
  if (format !== 'png') return width * height * 8;
  const rowBytes = width * channels * (depth === 'uchar' ? 1 : 2);
  return rowBytes * (STREAMED_ROWS + (isProgressive ? height : 0));
}

async function shrink(file: string): Promise<Buffer> {
  // Loaded on first use, to keep it out of start-up time and idle memory.
  const { default: sharp } = await import('sharp');
  sharp.cache(false);
  sharp.concurrency(1);
  sharp.block({ operation: ['VipsForeignLoad'] });
  sharp.unblock({ operation: LOADERS });
  const unreadable = (): Promise<never> => Promise.reject(new Refusal('avatar_unreadable'));
  const picture = sharp(file, { limitInputPixels: false, autoOrient: true });
  const header = await picture.metadata().catch(unreadable);
  const { width, height } = header;
  if (
    width * height > MAX_PIXELS ||
    Math.max(width / height, height / width) > MAX_ASPECT_RATIO ||
    decodingBytes(header) > MAX_DECODING_BYTES
  ) {
    throw new Refusal('avatar_too_many_pixels');
  }
  return picture.resize(STORED_PIXELS, STORED_PIXELS).webp().toBuffer().catch(unreadable);
}

const inQueue = createQueue();

/**
 * Re-encodes an uploaded picture, which drops its location and all other metadata.
 * Uploads wait on disk and are decoded in turn, so memory does not grow with their number.
 */
export async function receivePicture(request: FastifyRequest): Promise<Buffer> {
  const { path } = await receiveUpload(request, {
    maxBytes: AVATAR_MAX_BYTES,
    maxFields: 0,
    tooLarge: 'avatar_too_large',
    unreadable: 'avatar_unreadable',
  });
  return inQueue(() => shrink(path));
}

/** For a picture whose address changes when it does. */
export function keptForGood(reply: FastifyReply, image: Buffer): Buffer {
  reply.header('cache-control', 'private, max-age=31536000, immutable').header('vary', 'authorization');
  return image;
}
