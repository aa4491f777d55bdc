import type { Container } from '../media/formats';
import type { Tool } from '../media/tools/catalogue';
import type { Preset } from '../media/tools/compress';

/** How screens, notifications and messages speak of each tool. */
export const TOOL_WORDS: Record<Tool, { label: string; doing: string; makes: string }> = {
  compress: { label: 'Compress', doing: 'Compressing', makes: 'video' },
  convert: { label: 'Convert', doing: 'Converting', makes: 'video' },
  audio: { label: 'Extract MP3', doing: 'Extracting', makes: 'MP3' },
  trim: { label: 'Trim', doing: 'Trimming', makes: 'clip' },
};

export const PRESET_LABELS: Record<Preset, string> = {
  high: 'High Quality',
  balanced: 'Balanced',
  max: 'Maximum',
  fit: 'Fit under',
  custom: 'Custom',
  keep: 'Same look',
};

export const formatName = (container: Container): string => container.toUpperCase();
