import { useState } from 'react';
import { hasBadText, type SpanEdit } from '../../components/range/spanEditing';
import type { Span } from '../../utils/media/plan/span';

/** The stretches that an editor cuts out. The handles and the time fields are the chosen one's. */
export interface CutOuts {
  all: Span[];
  chosen: { index: number; edit: SpanEdit } | null;
  add(cut: Span): void;
  /** Null gives the handles back to the span. */
  choose(index: number | null): void;
  change(edit: SpanEdit): void;
  undo(): void;
}

/** `onChoose` brings the filmstrip into view. `cuts` is the setting: those that touch `span`. */
export function useCutOuts(initial: Span[] | undefined, span: Span, onChoose: () => void) {
  const [all, setAll] = useState(initial ?? []);
  const [chosen, setChosen] = useState<CutOuts['chosen']>(null);

  function show(next: Span[], index: number | null) {
    const cut = index === null ? undefined : next[index];
    setAll(next);
    setChosen(cut && index !== null ? { index, edit: { span: cut } } : null);
    onChoose();
  }

  const cutOuts: CutOuts = {
    all,
    chosen,
    add: cut => show([...all, cut], all.length),
    choose: index => show(all, index),
    change(edit) {
      setAll(all.map((cut, index) => (index === chosen?.index ? edit.span : cut)));
      setChosen(chosen && { ...chosen, edit });
    },
    undo: () =>
      show(
        all.filter((_, index) => index !== chosen?.index),
        null,
      ),
  };
  const within = all.filter(cut => cut.startMs < span.endMs && cut.endMs > span.startMs);
  return {
    cutOuts,
    cuts: within.length > 0 ? within : undefined,
    badCut: chosen !== null && hasBadText(chosen.edit),
  };
}
