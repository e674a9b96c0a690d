import { LIMITS } from '@item-sharing/shared/rules';
import type { FastifyRequest } from 'fastify';
import { Refusal } from '../refusal';

/** The bytes of the multipart field `file`. Its name and declared type are not looked at. */
export async function uploadedPhoto(request: FastifyRequest): Promise<Buffer> {
  const upload = await readFile(request).catch(() => undefined);
  if (!upload) {
    throw new Refusal(
      'invalid_request',
      'Send the photo as the multipart field "file".',
      'file',
    );
  }
  if (upload.isCut) {
    throw new Refusal(
      'photo_too_large',
      `A photo has at most ${LIMITS.photoBytes} bytes.`,
      'file',
    );
  }
  return upload.bytes;
}

async function readFile(
  request: FastifyRequest,
): Promise<{ bytes: Buffer; isCut: boolean } | undefined> {
  const part = await request.file({
    limits: {
      fileSize: LIMITS.photoBytes,
      files: 1,
      fields: 10,
      fieldSize: 1024,
    },
    // The plugin misses a cut that falls between two chunks, so the flag is read here.
    throwFileSizeLimit: false,
  });
  if (part?.fieldname !== 'file') return undefined;
  return { bytes: await part.toBuffer(), isCut: part.file.truncated };
}
