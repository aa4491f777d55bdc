import { useMemo } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import type { Device } from '../utils/device/types';
import type { AppDispatch, RootState } from './types';

export type { Viewable, FrameRequest, Loan, PickedVideo, PickOrigin } from '../utils/device/types';

export const useAppDispatch = useDispatch.withTypes<AppDispatch>();
export const useAppSelector = useSelector.withTypes<RootState>();

/** What a screen may use of the device. Each member keeps its identity, so effects can depend on it. */
export function useDeviceFacts() {
  const device = useAppDispatch()((_, __, services): Device => services.device);
  return useMemo(
    () => ({
      origins: device.picker.origins,
      outputUrl: device.files.outputUrl,
      thumbnailUrl: device.files.thumbnailUrl,
      /** Whether saving a format goes to the gallery. Otherwise it goes to Files. */
      galleryTakes: device.gallery.takes,
      inspect: device.media.inspect,
      resolve: device.media.resolve,
      splitPoints: device.media.splitPoints,
      keyframes: device.media.keyframes,
      /** Both give a Loan, which the caller releases. */
      frame: device.media.frame,
      preview: device.media.preview,
    }),
    [device],
  );
}
