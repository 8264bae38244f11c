import type { Failure } from '@/utils/failure';

/** How one write reaches the server, and what the app shows once it knows the ending. */
export interface Delivery<Answer = unknown> {
  send(): Promise<Answer>;
  /** Asks whether the write has arrived, after its answer was lost. Null if it has not, yet. */
  find(): Promise<Answer | null>;
  onSaved(answer: Answer): void;
  onFailed(failure: Failure): void;
}
