import { useState } from 'react';
import type { Item } from '../../store/form';
import type { SettingsOf, Tool, ToolRequest } from '../../utils/media/tools/catalogue';

/** What a form passes on to `ToolFrame` unchanged. */
export interface ToolContext {
  items: readonly Item[];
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
