import { useState } from 'react';
import { PaneSwitch, type Pane } from '../../components/framing/PaneSwitch';
import type { Framing } from '../../utils/media/plan/framing';

/** What a span's editor needs to turn and crop too. */
export interface FramingEdit {
  framing: Framing | undefined;
  pane: Pane;
  onChange(framing: Framing | undefined): void;
}

/** An editor's framing, and what its screen needs to switch to the controls for it. */
export function useFraming(initial: Framing | undefined) {
  const [framing, onChange] = useState(initial);
  const [shown, setShown] = useState<{ pane: Pane }>({ pane: 'time' });
  const framingEdit: FramingEdit = { framing, pane: shown.pane, onChange };
  const screen = {
    corner: <PaneSwitch shown={shown.pane} onShow={pane => setShown({ pane })} />,
    // Each pane begins with the preview, at the top.
    news: shown,
  };
  return { framingEdit, screen, showTime: () => setShown({ pane: 'time' }) };
}
