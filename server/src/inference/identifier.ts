import type { Candidate } from '@finfolio/contract';

export interface Identifier {
  /** Returns the candidates, best first, or none for `not_fish`. */
  identifyPhoto(jpeg: Uint8Array): Promise<Candidate[]>;
  isReady(): boolean;
}
