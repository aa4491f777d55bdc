/** Verdicts are read from FFmpeg's log, so it may hold no text that a user can write. */

/** ffprobe quotes a whole tag that is in another encoding, such as a Latin-1 title. */
const BAD_TAG = /invalid UTF-8 sequence[\s\S]*?', replaced with '.*'/g;
/** More than the name of an option, a codec or a filter. MOV's demuxer quotes the path of an external track. */
const QUOTED_TEXT = /(^|[ =])'(?![\w,:.-]*')[^'\n]*'/gm;
/** FFmpeg prints these control characters as question marks. */
// eslint-disable-next-line no-control-regex
const UNPRINTED = /[\x01-\x07\x0e-\x1f]/g;

/** The log of a command, without the files and folders that its arguments name, and without tags. */
export function withoutUserText(log: string, args: readonly string[]): string {
  const urls = args.filter(arg => arg.startsWith('file:')).map(url => url.replace(UNPRINTED, '?'));
  // A filter's file and a first pass's statistics lie beside the output, and are named without `file:`.
  const folders = urls.map(url => url.slice('file:'.length, url.lastIndexOf('/') + 1));
  return [...urls, ...folders.filter(folder => folder.length > 1)]
    .sort((a, b) => b.length - a.length)
    .reduce((text, name) => text.replaceAll(name, '<file>'), log)
    .replace(BAD_TAG, 'invalid UTF-8 sequence')
    .replace(QUOTED_TEXT, '$1<text>');
}
