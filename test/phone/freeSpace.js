// Free up space on the phone's stand-ins, with the real store and device modules.

import { phone } from './fakes/phone';
import { randomBytes } from 'node:crypto';
import fs from 'node:fs';
import path from 'node:path';
import { copyOf, quickKeep, withUser } from '../support/freeSpaceUser';
import { launchApp } from './launchApp';

const { disk, grants, photos } = phone;

const mediaOf = ({ Failure, moveFile }) =>
  quickKeep({
    Failure,
    open({ uri }) {
      const asset = photos
        .at('gallery')
        .find(({ id }) => uri === `ph://${id}` || uri.includes(`/${id}?`));
      if (!asset) {
        throw new Failure('SOURCE_GONE');
      }
      return {
        ...asset,
        bytes: fs.readFileSync(uri.startsWith('ph://') ? asset.file : grants.open(uri)),
      };
    },
    place(outputName, bytes) {
      const scratch = path.join(disk.temporary, outputName);
      fs.writeFileSync(scratch, bytes);
      return moveFile(scratch, ownCopyPath(outputName));
    },
  });

export const ownCopyPath = name => path.join(disk.documents, 'outputs', name);

/** `traits` may also have the `facts` and the `refusal` of `quickKeep`. */
export function giveVideo(
  name,
  { sizeBytes = 3000, bytes = randomBytes(sizeBytes), ...traits } = {},
) {
  const source = path.join(disk.user, 'new');
  fs.writeFileSync(source, bytes);
  return Object.assign(photos.add(source, name, traits), { bytes });
}

const holds = bytes => asset => fs.readFileSync(asset.file).equals(bytes);

/** The whole copies of an original that the gallery shows. */
export const copiesOf = original => photos.at('gallery').filter(holds(copyOf(original.bytes)));

export const isUntouched = original => holds(original.bytes)(original);

export const ownCopies = () => fs.readdirSync(path.join(disk.documents, 'outputs'));

/** `beforeJob(work)` is waited for as each copy begins. */
export async function launchFreeSpace(beforeJob) {
  function watched(code) {
    const media = mediaOf(code);
    const produce = async (work, ...rest) => {
      await beforeJob(work);
      return media.produce(work, ...rest);
    };
    return { ...media, produce };
  }
  return withUser(await launchApp({ mediaOf: beforeJob ? watched : mediaOf }));
}
