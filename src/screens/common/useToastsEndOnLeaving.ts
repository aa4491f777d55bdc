import { useEffect } from 'react';
import { useAppDispatch } from '../../store/hooks';
import { screenLeft } from '../../store/toast';

export function useToastsEndOnLeaving(inView: boolean): void {
  const dispatch = useAppDispatch();
  useEffect(() => {
    if (inView) {
      return () => {
        dispatch(screenLeft());
      };
    }
  }, [dispatch, inView]);
}
