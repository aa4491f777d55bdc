#!/usr/bin/env node
import { mkdir } from 'node:fs/promises';
import { asFailure } from '../src/utils/media/failure';
import { findFfmpeg } from './ffmpeg';
import { parseOptions, type Options } from './options';
import { createPlatform } from './platform';
import { processFile } from './processFile';
import { stopSignal } from './stopSignal';
import { drawLine, errorText, listener, resultJson, resultText } from './terminal';
import { USAGE } from './usage';

async function runTool(args: string[]): Promise<void> {
  const options = parseOptions(args);
  const { inputs, outDir, json, dryRun } = options;
  const platform = createPlatform(findFfmpeg());
  const signal = stopSignal();
  if (outDir !== undefined && !dryRun) {
    await mkdir(outDir, { recursive: true });
  }
  for (const group of options.joins ? [inputs] : inputs.map((each): Options['inputs'] => [each])) {
    const [input] = group;
    try {
      const results = await processFile(platform, group, options, { listener, signal }).finally(
        () => drawLine(''),
      );
      for (const result of results) {
        if (process.env.VIDEO_COMPRESSOR_DEBUG && result.made) {
          console.error(result.made.details);
        }
        console.log(json ? resultJson(input, result) : resultText(result));
      }
    } catch (error) {
      const atFault = options.joins ? group[asFailure(error).input ?? -1] : undefined;
      if ((outDir === undefined && !atFault) || signal.aborted) {
        throw error;
      }
      process.exitCode = 1;
      const text = errorText(error);
      console.error(`${atFault ?? input}: ${text}`);
      if (json && outDir !== undefined) {
        console.log(JSON.stringify({ input: atFault ?? input, error: text }));
      }
    }
  }
}

const args = process.argv.slice(2);
try {
  if (args.length === 0) {
    // Loaded late, so that the tools do not pay for the web server.
    const { serve } = await import('./host/serve');
    await serve(findFfmpeg(), stopSignal());
  } else if (args.includes('--help') || args.includes('-h')) {
    console.log(USAGE);
  } else {
    await runTool(args);
  }
} catch (error) {
  console.error(errorText(error));
  process.exitCode = asFailure(error).code === 'CANCELLED' ? 130 : 1;
}
