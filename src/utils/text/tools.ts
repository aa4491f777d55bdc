import { t } from '@lingui/core/macro';
import type { Container } from '../media/formats';
import type { Tool } from '../media/tools/catalogue';
import type { Preset } from '../media/tools/compress';

/** How screens, notifications and messages speak of each tool. */
export const TOOL_WORDS: Record<Tool, { label: string; doing: string }> = {
  compress: { label: t`Compress`, doing: t`Compressing` },
  convert: { label: t`Convert`, doing: t`Converting` },
  audio: { label: t`Extract MP3`, doing: t`Extracting` },
  trim: { label: t`Trim`, doing: t`Trimming` },
};

export const PRESET_LABELS: Record<Preset, string> = {
  high: t`High Quality`,
  balanced: t`Balanced`,
  max: t`Maximum`,
  fit: t`Fit under`,
  custom: t`Custom`,
  keep: t`Same look`,
};

export const formatName = (container: Container): string => container.toUpperCase();
