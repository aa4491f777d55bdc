import { useState } from 'react';
import type { Item } from '../../store/form';
import type { Join } from '../../store/join';
import type { SettingsOf, Tool, ToolRequest } from '../../utils/media/tools/catalogue';

/** What a form passes on to `ToolFrame` unchanged. */
export interface ToolContext {
  items: readonly Item[];
  /** Set while Compress's videos are to be joined. `items` is then the one video that they make. */
  join: Join | null;
  /** Whether the form has several videos, joined or not. */
  several: boolean;
  /** Several requests are the parts of one video. */
  onStart(...requests: ToolRequest[]): void;
  onBack(): void;
}

export interface FormProps<T extends Tool> {
  context: ToolContext;
  /** A job's settings, after "Try other settings". */
  earlier: SettingsOf[T] | null;
}

/** A form's settings, and a function that changes some of them. */
export function useSettings<Settings>(initial: Settings) {
  const [settings, setSettings] = useState(initial);
  const change = (changes: Partial<Settings>) => setSettings(before => ({ ...before, ...changes }));
  return [settings, change] as const;
}
