import { Failure } from '../../media/failure';
import type { BinAction, GalleryVideo, Library, Obstacle } from '../types';

/** Where a video of the gallery lies now. It has a path unless it has an obstacle. */
export interface Location {
  path: string;
  name: string;
  obstacle: Obstacle | null;
}

/** What differs between the two phones. */
export interface PhoneGallery extends Pick<
  Library,
  'kind' | 'access' | 'list' | 'rename' | 'trace'
> {
  /** The path can be read only until `withIt` has settled. */
  at<T>(id: string, withIt: (found: Location | null) => Promise<T> | T): Promise<T>;
  /** What the engine reads. */
  addressOf(id: string): string;
  glance(
    video: GalleryVideo,
  ): Promise<Pick<GalleryVideo, 'folder' | 'obstacle'> & { url: string | null }>;
  addCopy(path: string, originalId: string): Promise<string>;
  /** Says whether the user agreed. */
  ask(action: BinAction, ids: string[]): Promise<boolean>;
}

export function present<T>(found: T | null | undefined): T {
  if (!found) {
    throw new Failure('SOURCE_GONE');
  }
  return found;
}

export function linked<Module>(module: Module | null | undefined): Module {
  if (!module) {
    throw new Failure('UNEXPECTED', "The gallery's native module is not linked.");
  }
  return module;
}
