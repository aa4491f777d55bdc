import { exists, hash, read, readFile, stat, writeFile } from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import { ANDROID_ENCODERS, IOS_ENCODERS } from '../../media/ffmpeg/encoders';
import type { MediaPlatform } from '../../media/job/platform';
import { makeFolder, remove, scratchPath } from '../files/folders';
import { flush } from '../library/disk';
import { engine } from './engine';

export const platform: MediaPlatform = {
  engine,
  get encoders() {
    return Platform.OS === 'ios' ? IOS_ENCODERS : ANDROID_ENCODERS;
  },
  // A phone has few fast cores, and each thread holds a frame.
  decoderThreads: 4,
  hardwareFailures: new Map(),
  scratchPath,
  now: () => Date.now(),
  write: (path, text) => writeFile(path, text, 'utf8'),
  writeBytes: (path, bytes) => writeFile(path, bytes, 'ascii'),
  // Despite the name, RNFS keeps each byte's highest bit.
  read: (path, range) =>
    range ? read(path, range.length, range.start, 'ascii') : readFile(path, 'ascii'),
  size: async path => ((await exists(path)) ? (await stat(path)).size : null),
  flush,
  digest: path => hash(path, 'sha256'),
  makeFolder,
  remove,
  everySecond(tick) {
    const timer = setInterval(tick, 1000);
    return () => clearInterval(timer);
  },
  breathe: () => new Promise(resolve => setTimeout(resolve, 0)),
};
