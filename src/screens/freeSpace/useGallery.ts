import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { AppState } from 'react-native';
import { galleryKind } from '../../store/freeSpace/listing';
import { useAppDispatch } from '../../store/hooks';
import type { Thunk } from '../../store/types';

export const useGalleryKind = () => useAppDispatch()(galleryKind());

/** The gallery, and the access to it, can change whenever the screen or the app is out of sight. */
export function useWheneverInView(refresh: () => Thunk): void {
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
