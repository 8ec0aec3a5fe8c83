import type { MultipartFields } from '@fastify/multipart';
import type { ProblemCode } from '@tracker/rules';
import type { FastifyRequest } from 'fastify';
import { Refusal } from '../refusal';

interface Terms {
  maxBytes: number;
  maxFields: number;
  tooLarge: ProblemCode;
  unreadable: ProblemCode;
}

export interface Upload {
  /** Where the file waits until the request is answered. */
  path: string;
  name: string;
  fields: Record<string, unknown>;
}

/** Takes in a multipart form with one file. */
export async function receiveUpload(request: FastifyRequest, terms: Terms): Promise<Upload> {
  const limits = { fileSize: terms.maxBytes, files: 1, fields: terms.maxFields };
  const { files, values } = await request
    .saveRequestFiles({ limits })
    .catch((error: NodeJS.ErrnoException) => {
      // A failed system call is the disk's fault, not the file's.
      if (error.syscall) throw error;
      throw new Refusal(error.code === 'FST_REQ_FILE_TOO_LARGE' ? terms.tooLarge : terms.unreadable);
    });
  const [file] = files;
  if (!file) throw new Refusal(terms.unreadable);
  const fields = Object.values(values as MultipartFields)
    .flat()
    .flatMap((part) => (part?.type === 'field' && part.value !== '' ? [[part.fieldname, part.value]] : []));
  return { path: file.filepath, name: file.filename ?? '', fields: Object.fromEntries(fields) };
}
