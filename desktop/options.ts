import { existsSync } from 'node:fs';
import { parseArgs } from 'node:util';
import { MAX_VIDEOS } from '../src/utils/device/types';
import { COMMANDS, partsOf, type RequestFor } from './requests';
import { USAGE } from './usage';

export interface Options {
  inputs: [string, ...string[]];
  /** The inputs make one output. */
  joins: boolean;
  requestFor: RequestFor;
  parts: number | 'auto' | undefined;
  out: string | undefined;
  outDir: string | undefined;
  json: boolean;
  dryRun: boolean;
}

const text = { type: 'string' } as const;
const flag = { type: 'boolean' } as const;
const FOR_ALL = { track: text, out: text, 'out-dir': text, json: flag, 'dry-run': flag };
const FOR_SOME = {
  preset: text,
  under: text,
  parts: text,
  'short-side': text,
  quality: text,
  bitrate: text,
  start: text,
  end: text,
  to: text,
  rotate: text,
  crop: text,
  'crop-at': text,
  cut: { ...text, multiple: true } as const,
  mute: flag,
  join: flag,
};

/** There are no short options, so `-clip.mp4` is a file. So is `--clip.mp4`, if it exists. */
const shieldFileName = (arg: string) =>
  /^-[^-]/.test(arg) || (arg.startsWith('--') && existsSync(arg)) ? `./${arg}` : arg;

export function parseOptions(args: string[]): Options {
  const { values, positionals } = parseArgs({
    args: args.map(shieldFileName),
    allowPositionals: true,
    options: { ...FOR_ALL, ...FOR_SOME },
  });
  const [name = '', first, ...others] = positionals;
  const command = COMMANDS.get(name);
  if (!command || first === undefined) {
    throw new Error(USAGE);
  }
  const foreign = Object.keys(values).find(
    key => key in FOR_SOME && !command.takes.some(own => own === key),
  );
  if (foreign) {
    throw new Error(`${name} takes no --${foreign}.`);
  }
  const { out, 'out-dir': outDir, json = false, 'dry-run': dryRun = false } = values;
  if (out !== undefined && outDir !== undefined) {
    throw new Error('Give --out or --out-dir, not both.');
  }
  if (others.length > 0 && outDir === undefined && !values.join) {
    throw new Error('Several inputs need --out-dir FOLDER.');
  }
  if (values.join && others.length >= MAX_VIDEOS) {
    throw new Error(`--join takes up to ${MAX_VIDEOS} videos.`);
  }
  const requestFor = command.read(values);
  return {
    inputs: [first, ...others],
    joins: values.join ?? false,
    requestFor,
    parts: partsOf(values),
    out,
    outDir,
    json,
    dryRun,
  };
}
