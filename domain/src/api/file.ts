import { z } from 'zod';

/** An answer that is a download, not JSON. */
export const fileOutput = z.object({ fileName: z.string(), mediaType: z.string(), bytes: z.custom<Uint8Array>() });

export type FileAnswer = z.infer<typeof fileOutput>;

export const isFileAnswer = (answer: unknown): answer is FileAnswer =>
  typeof answer === 'object' && answer !== null && 'bytes' in answer && 'mediaType' in answer;

/** A file that is sent. Text goes as UTF-8. */
export interface Upload {
  content: Uint8Array | string;
  mediaType: string;
}
