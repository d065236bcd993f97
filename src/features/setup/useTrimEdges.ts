import { useState } from 'react';
import { parseClock } from '@/core/text';
import { clamp } from '@/engine/math/numbers';
import type { Span } from '@/engine/math/time';
import { MIN_EXCERPT_MS } from '@/engine/show/excerpt';
import { useMessages } from '@/i18n/useMessages';

export const TRIM_STEP_MS = 100;

/** One end of the trim, and how far it may go. */
export interface Edge {
  readonly value: number;
  readonly min: number;
  readonly max: number;
  readonly onChange: (atMs: number) => void;
}

function useTypedEdge(label: string, edge: Edge) {
  const t = useMessages();
  const { value, min, max, onChange } = edge;
  // What was typed stands until the time is changed by other means.
  const [typed, setTyped] = useState<{ text: string; value: number; isValid: boolean }>();
  const shown = typed?.value === value ? typed : { text: t.fineClock(value), isValid: true };
  // "5:00" passes through "5". If it is refused, the song must not be left cut at five seconds.
  const [beforeTyping, setBeforeTyping] = useState(value);
  const allowedMs = (text: string) => {
    const typedMs = parseClock(text) ?? -1;
    return typedMs >= min && typedMs <= max ? typedMs : undefined;
  };
  const type = (text: string) => {
    const typedMs = allowedMs(text);
    const atMs = typedMs ?? clamp(beforeTyping, min, max);
    setTyped({ text, isValid: typedMs !== undefined, value: atMs });
    onChange(atMs);
  };
  // The other end has since made room for it.
  if (!shown.isValid && allowedMs(shown.text) !== undefined) type(shown.text);

  const drag = (atMs: number) => {
    setTyped(undefined);
    onChange(atMs);
  };
  const field = {
    label,
    value: shown.text,
    error: shown.isValid ? undefined : t.setup.timeWrong(t.fineClock(min), t.fineClock(max)),
    onFocus: () => setBeforeTyping(value),
    onChangeText: type,
  };
  return { edge: { ...edge, onChange: drag }, field };
}

/** Both ends of the part of a song to use, each with the field in which it is typed. */
export function useTrimEdges(
  durationMs: number,
  trim: Span | null,
  onChange: (trim: Span | null) => void,
) {
  const words = useMessages().setup;
  const { startMs, endMs } = trim ?? { startMs: 0, endMs: durationMs };
  const change = (span: Span) =>
    onChange(span.startMs > 0 || span.endMs <= durationMs - TRIM_STEP_MS ? span : null);
  const start = useTypedEdge(words.trimStart, {
    value: startMs,
    min: 0,
    max: Math.max(0, endMs - MIN_EXCERPT_MS),
    onChange: (atMs) => change({ startMs: atMs, endMs }),
  });
  const end = useTypedEdge(words.trimEnd, {
    value: endMs,
    min: Math.min(durationMs, startMs + MIN_EXCERPT_MS),
    max: durationMs,
    onChange: (atMs) => change({ startMs, endMs: atMs }),
  });
  return { start, end };
}

export type TrimEdges = ReturnType<typeof useTrimEdges>;
