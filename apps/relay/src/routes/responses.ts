import { z } from 'zod';

export const NO_CONTENT_RESPONSE = { 204: z.undefined().describe('Done') };

/** An expected failure. The response body is `{error: code, message, invalidFields}`. */
export class HttpError extends Error {
  constructor(
    readonly statusCode: number,
    readonly code: string,
    message: string,
    readonly invalidFields?: string[][],
  ) {
    super(message);
  }
}
