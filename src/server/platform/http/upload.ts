import multipart from "@fastify/multipart";
import type { FastifyInstance, FastifyRequest } from "fastify";

import { invalid, tooLarge } from "#shared/api/refusal.ts";

export interface Upload {
  name: string;
  /** Fails with a refusal if the file is too large or is cut short. */
  content: AsyncIterable<Uint8Array>;
}

interface UploadRules {
  field: string;
  maxBytes: number;
  tooLargeMessage: string;
}

/** Room for the form's boundaries and headers. */
const FORM_OVERHEAD_BYTES = 16 * 1024;

const cutShort = () => invalid("The upload was cut short, and nothing was stored. Please try again.");

/** Leaves a form's body unread until a route that has checked its caller asks for it. */
export async function acceptUploads(server: FastifyInstance): Promise<void> {
  await server.register(multipart);
  server.addHook("preValidation", (request, _, done) => {
    // Finding no body, oRPC would read the whole form into memory.
    if (request.isMultipart()) request.body = {};
    done();
  });
  server.addHook("onResponse", (request, _, done) => {
    // A browser reads a refusal only once it has sent everything, so the rest is taken and dropped.
    if (request.isMultipart()) request.raw.unpipe().resume();
    done();
  });
}

/** The one file of a multipart request, as a stream. */
export async function receiveUpload(request: FastifyRequest, rules: UploadRules): Promise<Upload> {
  const { field, maxBytes, tooLargeMessage } = rules;
  const notOneFile = () => invalid(`Send one file, in the multipart field "${field}".`);
  if (!request.isMultipart()) throw notOneFile();
  if (Number(request.headers["content-length"]) > maxBytes + FORM_OVERHEAD_BYTES) throw tooLarge(tooLargeMessage);
  if (request.raw.destroyed) throw cutShort();

  const files = request.files({ limits: { fileSize: maxBytes, fields: 20 }, throwFileSizeLimit: false });
  const nextFile = () => files.next().catch(() => Promise.reject(cutShort()));
  const first = await nextFile();
  if (first.done || first.value.fieldname !== field || !first.value.filename) throw notOneFile();
  const { file, filename } = first.value;

  async function* content(): AsyncGenerator<Uint8Array> {
    try {
      yield* file;
    } catch {
      throw cutShort();
    }
    if (file.truncated) throw tooLarge(tooLargeMessage);
    if (!(await nextFile()).done) throw notOneFile();
  }
  // A form writes a quotation mark as %22, and macOS keeps accents apart from their letters.
  return { name: filename.replaceAll("%22", '"').normalize(), content: content() };
}
