import { TurboModuleRegistry, type TurboModule } from 'react-native';

export type Asset = {
  /** The original's file. Empty where it is not on the phone, or is no single file. */
  path: string;
  name: string;
  inCloud: boolean;
  /** The bits of `PHAssetMediaSubtype`. */
  subtypes: number;
  edited: boolean;
  deletable: boolean;
  /** The title of one of its albums, or nothing. */
  album: string;
};

/** PhotosModule.mm. It never downloads. */
export interface Spec extends TurboModule {
  /** Null if the library has no such asset. Its path can be read until `letGo`. */
  describe(id: string): Promise<Asset | null>;
  letGo(id: string): void;
  /** Saves a file of ours with an original's date, place, favourite and albums, and gives its id. */
  addCopy(path: string, originalId: string, name: string): Promise<string>;
  /** Has Photos ask to move them to Recently Deleted, and says whether the user agreed. */
  bin(ids: string[]): Promise<boolean>;
  /** With what iOS would purge to make room. */
  freeBytes(): Promise<number>;
  flush(path: string): Promise<void>;
}

export default TurboModuleRegistry.get<Spec>('PhotosIOS');
