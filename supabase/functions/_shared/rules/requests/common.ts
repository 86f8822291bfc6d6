// The schemas in this directory describe the Edge Functions' request bodies. A failed check's message
// is its error code, so that a form and the server refuse the same input with the same code.
import {z} from 'zod/v3';

export const uuidField = z.string().uuid().toLowerCase();
export const SLUG_PATTERN = /^[\w-]{1,64}$/;
