export interface Utterance {
  text: string;
  /** BCP 47 tag that selects the voice. */
  language: string;
  /** 1 is the engine's normal rate. */
  rate: number;
  /** Receives the offset in `text` of each word as it starts. Some engines never call it. */
  onWordBoundary(charIndex: number): void;
  onDone(): void;
  /** Called when the engine is interrupted. */
  onAbort(): void;
  onError(): void;
}

export interface SpeechEngine {
  speak(utterance: Utterance): void;
  stop(): void;
}
