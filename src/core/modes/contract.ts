import type { Measured } from '../records/types';
import type { Result } from '../result';
import type { ShapeFault } from '../shapes/types';
import type { HistoryEvent } from './history';
import type { Recorder } from './walk/recorder';

/** A draft's stored form: JSON values by name. Only a piece that has changed is written again. */
export type StoredPieces = Record<string, unknown>;

/** A measuring mode, as a pure state machine. Every mode takes Undo, Redo and Clear besides its own events. */
export interface ModeRules<State, Event> {
  /** With nothing measured yet, or with a saved measurement to edit. */
  start(saved?: Measured): State;
  /** Gives `state` itself if the event changes nothing. */
  step(state: State, event: Event | HistoryEvent): State;
  finish(state: State): Result<Measured, ShapeFault>;
  toStored(state: State): StoredPieces;
  /** `saved` is what `start` was given. Throws if the pieces are damaged. */
  fromStored(pieces: StoredPieces, saved?: Measured): State;
  /** For a mode that can be walked. While this is recording, the mode is sent each `RecorderEvent` of the phone. */
  recorder?(state: State): Recorder;
}
