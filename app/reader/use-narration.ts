import { useMemo, useRef, useState } from 'react';
import { createStore, type StoreApi } from 'zustand';

import { useSpeech } from '@/hooks/use-speech';
import { useReadingStore } from '@/hooks/use-stores';
import {
  getSegmentRange,
  getSpokenWordRange,
  isSegmentMostlySpoken,
  listNarrationSegments,
} from '@/lib/domain/reading/narration';
import type { TextPage, TokenRange } from '@/lib/domain/reading/pagination';
import type { ReaderSettings } from '@/lib/domain/reading/reader-settings';

export type NarrationRate = ReaderSettings['narrationRate'];
export type NarrationStore = StoreApi<{ spokenRange: TokenRange | undefined }>;

const SPEECH_RATES: Record<NarrationRate, number> = { slow: 0.65, normal: 0.9 };

interface Narration {
  isNarrating: boolean;
  /** A store, so that a word boundary re-renders the page and not the whole Reader. */
  narrationStore: NarrationStore;
  /** Speaks from the interrupted sentence if it is on `pageIndex`, and otherwise from its top. */
  startNarration(pageIndex: number, rate: NarrationRate): void;
  /** Stable between renders. */
  stopNarration(): void;
}

/** Speaks a passage one sentence at a time, and turns the pages. */
export function useNarration(body: string, pages: readonly TextPage[]): Narration {
  const { isSpeaking, startSpeech, stopSpeech } = useSpeech();
  const goToPage = useReadingStore((state) => state.goToPage);
  const markNarrated = useReadingStore((state) => state.markNarrated);
  const segments = useMemo(() => listNarrationSegments(body, pages), [body, pages]);
  const [narrationStore] = useState((): NarrationStore =>
    createStore(() => ({ spokenRange: undefined })),
  );
  const segmentIndexRef = useRef(0);
  const hasWordBoundariesRef = useRef(false);
  const isMarkedRef = useRef(false);

  // Not called at the start, so that an accidental tap keeps the child's own reading.
  function markNarratedOnce(): void {
    if (!isMarkedRef.current) markNarrated();
    isMarkedRef.current = true;
  }

  function speakSegment(segmentIndex: number, rate: NarrationRate): void {
    segmentIndexRef.current = segmentIndex;
    const segment = segments[segmentIndex];
    if (!segment) return;
    startSpeech({
      text: segment.text,
      rate: SPEECH_RATES[rate],
      onWordBoundary(charIndex) {
        hasWordBoundariesRef.current = true;
        narrationStore.setState({ spokenRange: getSpokenWordRange(segment, charIndex) });
        if (isSegmentMostlySpoken(segment, charIndex)) markNarratedOnce();
      },
      onEnd(reason) {
        narrationStore.setState({ spokenRange: undefined });
        if (reason !== 'done') return;
        markNarratedOnce();
        const nextPageIndex = segments[segmentIndex + 1]?.pageIndex ?? segment.pageIndex;
        if (nextPageIndex !== segment.pageIndex) goToPage(nextPageIndex);
        speakSegment(segmentIndex + 1, rate);
      },
    });
    // Set after startSpeech, which ends the previous utterance and so clears the range.
    narrationStore.setState({
      spokenRange: hasWordBoundariesRef.current
        ? getSpokenWordRange(segment, 0)
        : getSegmentRange(segment),
    });
  }

  return {
    isNarrating: isSpeaking,
    narrationStore,
    startNarration(pageIndex, rate) {
      const isResuming = segments[segmentIndexRef.current]?.pageIndex === pageIndex;
      const firstIndex = segments.findIndex((segment) => segment.pageIndex === pageIndex);
      speakSegment(isResuming ? segmentIndexRef.current : firstIndex, rate);
    },
    stopNarration: stopSpeech,
  };
}
