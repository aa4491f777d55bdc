/** What react-native-fs lacks, from our own two modules. */
import { getFSInfo } from '@dr.pogodin/react-native-fs';
import { Platform } from 'react-native';
import MediaStore from './native/NativeMediaStoreAndroid';
import Photos from './native/NativePhotosIOS';
import { linked } from './phoneGallery';

/** Resolves once a file of ours is on the disk itself, where a power cut leaves it whole. */
export const flush = async (path: string): Promise<void> =>
  linked(Platform.OS === 'ios' ? Photos : MediaStore).flush(path);

/** On iOS, react-native-fs leaves out the purgeable space, which can be most of what Settings calls free. */
export const freeBytes = async (): Promise<number> =>
  Platform.OS === 'ios' ? linked(Photos).freeBytes() : (await getFSInfo()).freeSpace;
