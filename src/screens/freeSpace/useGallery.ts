import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { AppState } from 'react-native';
import { galleryKind } from '../../store/freeSpace/listing';
import { selectGalleryJobs, tracedSides } from '../../store/freeSpace/replacements';
import { review } from '../../store/freeSpace/settling';
import { useAppDispatch } from '../../store/hooks';
import type { Thunk } from '../../store/types';

export const useGalleryKind = () => useAppDispatch()(galleryKind());

/** The gallery, and the access to it, can change whenever the screen or the app is out of sight. */
export function useWheneverInView(refresh: () => Thunk<unknown>): void {
  const dispatch = useAppDispatch();
  useFocusEffect(
    useCallback(() => {
      dispatch(refresh());
      const watch = AppState.addEventListener('change', state => {
        if (state === 'active') {
          dispatch(refresh());
        }
      });
      return () => watch.remove();
    }, [dispatch, refresh]),
  );
}

const reviewIfBinned = (): Thunk<unknown> => async (dispatch, getState) =>
  selectGalleryJobs(getState()).some(job => tracedSides(job).length > 0) && dispatch(review());

/** For a screen that says what waits in the bin, which the user can empty elsewhere. */
export const useBinReview = (): void => useWheneverInView(reviewIfBinned);
