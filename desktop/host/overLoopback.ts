import type { RequestHandler } from 'express';
import type { Command, MediaPlatform } from '../../src/utils/media/job/platform';
import { isSecret, newSecret } from './secret';

/** The later list replaces the core's. */
const HTTP = ['-protocol_whitelist', 'http,tcp'];
/** Keep reads a source behind files of its own, as one. */
const JOINED = ['-protocol_whitelist', 'concatf,data,file,http,tcp'];

/**
 * Every user of the computer can read FFmpeg's arguments, but not its environment. So the address of
 * a page's file holds no secret. The host is FFmpeg's proxy instead, and asks for the proxy's password.
 */
export function ffmpegPass(port: number): { env: NodeJS.ProcessEnv; ffmpegOnly: RequestHandler } {
  const login = `ffmpeg:${newSecret()}`;
  return {
    env: { ...process.env, http_proxy: `http://${login}@127.0.0.1:${port}`, no_proxy: '' },
    ffmpegOnly(request, response, next) {
      if (isSecret(request.headers['proxy-authorization'] ?? '', `Basic ${btoa(login)}`)) {
        next();
      } else {
        response.status(407).set('Proxy-Authenticate', 'Basic realm="host"').end();
      }
    },
  };
}

/** A platform in which `url`, an address of this host, can be read as any file can. */
export function overLoopback(platform: MediaPlatform, url: string): MediaPlatform {
  const { engine } = platform;
  // The engine takes any input for a path.
  const adapt =
    (inputs: readonly string[], command: Command): Command =>
    (...urls) =>
      command(...urls.map((own, i) => (inputs[i] === url ? url : own))).flatMap((word, at, all) => {
        const next = all[at + 1];
        const isJoined = word === '-i' && next?.startsWith('concatf:') && next.endsWith(`\n${url}`);
        return [...(next === url ? HTTP : isJoined ? JOINED : []), word];
      });
  return {
    ...platform,
    engine: {
      probe: (input, command, onLine) => engine.probe(input, adapt([input], command), onLine),
      run: (inputs, command, onStatistics) =>
        engine.run(inputs, adapt(inputs, command), onStatistics),
    },
  };
}
