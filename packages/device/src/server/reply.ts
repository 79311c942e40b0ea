import { problemSchema, type Problem } from '@ems/protocol/tablet';
import type { z } from 'zod';

export type Failure =
  /** The server itself said no. */
  | { kind: 'refused'; status: number; message: string; problem: Problem }
  /** The server answered, but cannot decide now. */
  | { kind: 'busy'; message: string }
  /** Silence, or an answer from something else, such as a Wi-Fi portal. */
  | { kind: 'unreachable'; message: string };

export type Reply<T> = { kind: 'ok'; value: T; serverTimeMs?: number } | Failure;

/** Only a well-formed body counts as the server's word, whatever the status code says. */
export function readReply<T>(status: number, text: string, schema: z.ZodType<T>): Reply<T> {
  const body = parseJson(text);
  if (status >= 200 && status < 300) {
    const { success, data } = schema.safeParse(body);
    if (success) return { kind: 'ok', value: data };
  }
  const { data: problem } = problemSchema.safeParse(body);
  if (!problem || status < 400) {
    const message = `Something other than the server answered (${status}). This network may need a sign-in.`;
    return { kind: 'unreachable', message };
  }
  const { message } = problem;
  const isTemporary = status >= 500 || status === 408 || status === 429;
  return isTemporary ? { kind: 'busy', message } : { kind: 'refused', status, message, problem };
}

function parseJson(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return undefined;
  }
}
