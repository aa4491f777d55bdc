import { useFocusEffect } from '@react-navigation/native';
import { useCallback } from 'react';
import { BackHandler, Platform } from 'react-native';
import { useToggled } from '../common/useToggled';

/** The rows that are ticked, also those that a search hides. It ends with Back, on leaving, and once the ticked rows are gone. */
export function useSelection<Row extends { id: string }>(rows: Row[]) {
  const [ids, toggle, setIds] = useToggled();
  const selected = ids && rows.filter(row => ids.has(row.id));
  if (ids && ids.size > 0 && selected?.length === 0) {
    setIds(null);
  }

  const active = ids !== null;
  useFocusEffect(
    useCallback(() => {
      if (active) {
        const end = () => setIds(null);
        const back =
          Platform.OS === 'android'
            ? BackHandler.addEventListener('hardwareBackPress', () => {
                end();
                return true;
              })
            : null;
        return () => {
          back?.remove();
          end();
        };
      }
    }, [active, setIds]),
  );

  return {
    /** Null while no selection is being made. */
    selected,
    has: (id: string) => ids?.has(id),
    toggle,
    mark(some: Row[], on: boolean) {
      const after = new Set(ids);
      some.forEach(({ id }) => (on ? after.add(id) : after.delete(id)));
      setIds(after);
    },
    begin: () => setIds(new Set()),
    end: () => setIds(null),
  };
}
