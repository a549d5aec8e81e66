import type { Schema } from 'yup';
import { ApiError } from '../base/errors';

export interface Question<Reply> {
  /** Ours alone. Nothing that a user typed is ever put here. */
  instructions: string;
  /** Sent as JSON, so that a user's text stays a string inside it. */
  data: unknown;
  reply: Schema<Reply>;
}

/** Puts a question to the model. Every failure is an ApiError. */
export type Ask = <Reply>(question: Question<Reply>) => Promise<Reply>;

/** The model's service turned the call away, so it cost nothing. */
export class TurnedAwayError extends ApiError {}

export function unreadable(cause?: unknown): ApiError {
  return new ApiError('unreadable', 'Couldn’t read the answer', { cause });
}

export function readReply<Reply>(schema: Schema<Reply>, reply: unknown): Reply {
  try {
    return schema.validateSync(reply, { stripUnknown: true });
  } catch (cause) {
    throw unreadable(cause);
  }
}
