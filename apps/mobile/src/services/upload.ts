import type { Endpoint, RequestOf, ResponseOf } from '@tracker/rules';
import { call } from './call';

/** What the picture and document pickers both give. */
export interface PickedFile {
  uri: string;
  /** Only in a browser. */
  file?: File;
  name?: string;
  mimeType?: string;
}

interface Options {
  fields?: Record<string, string | undefined>;
  /** The share that has been sent, from 0 to 1. */
  onProgress?: (share: number) => void;
}

const UPLOAD_WITHIN_MS = 180_000;

/** A call whose body is a multipart form with one file. */
export function upload<E extends Endpoint>(
  endpoint: E,
  args: RequestOf<E>,
  { file, uri, name = 'file', mimeType = 'application/octet-stream' }: PickedFile,
  { fields = {}, onProgress }: Options = {},
): Promise<ResponseOf<E>> {
  const form = new FormData();
  for (const [field, value] of Object.entries(fields)) if (value) form.append(field, value);
  // React Native's FormData reads a file from its address.
  form.append('file', file ?? ({ uri, name, type: mimeType } as unknown as Blob));
  return call(endpoint, args, {
    data: form,
    headers: { 'Content-Type': 'multipart/form-data' },
    timeout: UPLOAD_WITHIN_MS,
    onUploadProgress: ({ progress = 0 }) => onProgress?.(progress),
  });
}
