import { useRef, useState } from 'react';
import { StyleSheet, View, type ScrollViewProps } from 'react-native';
import { Glyph } from './Glyph';
import { CORNER, useColours } from './theme';

/** The mark's width. It stays within a margin of as much, and so covers nothing. */
export const MARK_WIDTH = 16;

/** Whether more than `padding` is out of view below, and the props by which a scroll view tells. */
export function useMoreBelow(padding: number) {
  const extent = useRef({ offset: 0, shown: 0, whole: 0 });
  const [more, setMore] = useState(false);
  function note(change: Partial<typeof extent.current>) {
    const { offset, shown, whole } = Object.assign(extent.current, change);
    setMore(shown > 0 && whole - offset - shown > padding + 1);
  }
  const watch = {
    scrollEventThrottle: 32,
    onLayout: ({ nativeEvent }) => note({ shown: nativeEvent.layout.height }),
    onScroll: ({ nativeEvent }) => note({ offset: nativeEvent.contentOffset.y }),
    onContentSizeChange: (_, whole) => note({ whole }),
  } satisfies ScrollViewProps;
  return { more, watch };
}

export function MoreBelow({ testID }: { testID: string }) {
  const { inverseSurface, inverseOnSurface } = useColours();
  return (
    <View testID={testID} style={[styles.mark, { backgroundColor: inverseSurface }]}>
      <Glyph name="chevron-down" colour={inverseOnSurface} size={MARK_WIDTH} />
    </View>
  );
}

const styles = StyleSheet.create({
  mark: {
    position: 'absolute',
    bottom: 0,
    end: 0,
    paddingVertical: 5,
    borderTopStartRadius: CORNER,
    pointerEvents: 'none',
  },
});
