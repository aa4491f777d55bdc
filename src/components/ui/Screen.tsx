import { t } from '@lingui/core/macro';
import { useState, type ReactNode } from 'react';
import {
  KeyboardAvoidingView,
  ScrollView,
  StyleSheet,
  useWindowDimensions,
  View,
} from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';
import { IconAction } from './IconAction';
import { Pinned, useLargeText } from './largeText';
import { MoreBelow, useMoreBelow } from './MoreBelow';
import { ScreenTitle } from './ScreenTitle';
import { Scroller, type ScrollerProps } from './Scroller';
import { useGuardOnChange } from './TapGuard';
import { BACK, RULE, useColours } from './theme';
import { Toast } from './Toast';
import { useSideways } from './useSideways';

/** Below this height, as over a keyboard, a fixed footer would leave no room for the content. */
const ROOM_FOR_FOOTER = 400;
/** The most of the height that a footer may take. Large text leaves the content few lines as it is. */
const FOOTER_SHARE = { usual: 0.6, largeText: 0.45 };

interface Props extends ScrollerProps {
  /** A new title is a new screen to the user, so it starts the tap guard. */
  title: string;
  onBack?(): void;
  /** At the end of the title's line. */
  corner?: ReactNode;
  /** Stays in view under the content, or beside it when the phone is on its side. */
  footer?: ReactNode;
  /** The tab bar keeps clear of the home bar instead. */
  aboveTabs?: boolean;
  /** The content scrolls by itself, or not at all. */
  ownScrolling?: boolean;
}

/** The tallest at this width and text size, so that a remark that comes and goes does not move the footer to and fro. */
function useTallest(): [number, (height: number) => void] {
  const { width, fontScale } = useWindowDimensions();
  const setting = `${width} ${fontScale} ${useSideways()}`;
  const [tallest, setTallest] = useState({ setting, height: 0 });
  return [
    tallest.setting === setting ? tallest.height : 0,
    height =>
      setTallest(last =>
        last.setting === setting && last.height >= height ? last : { setting, height },
      ),
  ];
}

/** It scrolls where large text makes it taller than a phone on its side, and then marks that there is more. */
function Footer({ onHeight, children }: { onHeight(height: number): void; children: ReactNode }) {
  const { onSurface } = useColours();
  const sideways = useSideways();
  const { more, watch } = useMoreBelow(0);
  return (
    <View style={sideways ? styles.besideFrame : styles.underFrame}>
      <ScrollView
        testID="footer"
        {...watch}
        alwaysBounceVertical={false}
        onContentSizeChange={(width, height) => {
          watch.onContentSizeChange(width, height);
          onHeight(height);
        }}
        keyboardShouldPersistTaps="handled"
        style={[sideways ? styles.beside : styles.under, { borderColor: onSurface }]}
        contentContainerStyle={[styles.stack, sideways ? styles.besideBox : styles.underBox]}
      >
        <Pinned value>{children}</Pinned>
      </ScrollView>
      {more && <MoreBelow testID="more-in-footer" />}
    </View>
  );
}

/** The frame of every screen. It keeps all clear of the system's bars and of the keyboard. */
export function Screen(props: Props) {
  const { title, onBack, corner, footer, aboveTabs, ownScrolling, news, children } = props;
  const { background } = useColours();
  const sideways = useSideways();
  const [height, setHeight] = useState(0);
  const [footerHeight, noteFooterHeight] = useTallest();
  const share = FOOTER_SHARE[useLargeText() ? 'largeText' : 'usual'];
  const crowded = height > 0 && (height < ROOM_FOR_FOOTER || footerHeight > height * share);
  const footerScrolls = crowded && !sideways && !ownScrolling;

  useGuardOnChange(title, { atFirst: !aboveTabs });

  return (
    <KeyboardAvoidingView behavior="padding" style={[styles.fill, { backgroundColor: background }]}>
      <SafeAreaView edges={aboveTabs ? ['top', 'left', 'right'] : undefined} style={styles.fill}>
        <View
          onLayout={({ nativeEvent }) => setHeight(nativeEvent.layout.height)}
          style={[styles.fill, sideways ? styles.row : styles.column]}
        >
          <View style={styles.fill}>
            <View style={[styles.header, !onBack && styles.indented]}>
              {onBack && <IconAction icon={BACK} label={t`Back`} onPress={onBack} />}
              <ScreenTitle title={title} />
              <Pinned value>{corner}</Pinned>
            </View>
            {ownScrolling ? (
              children
            ) : (
              <Scroller news={news}>
                {children}
                {footerScrolls && <View style={styles.stack}>{footer}</View>}
              </Scroller>
            )}
            <Toast />
          </View>
          {footer && !footerScrolls && <Footer onHeight={noteFooterHeight}>{footer}</Footer>}
        </View>
      </SafeAreaView>
    </KeyboardAvoidingView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  row: { flexDirection: 'row' },
  column: { width: '100%', maxWidth: 600, alignSelf: 'center' },
  header: { flexDirection: 'row', alignItems: 'center', minHeight: 56, paddingHorizontal: 4 },
  indented: { paddingStart: 16 },
  stack: { gap: 8 },
  underFrame: { maxHeight: '60%' },
  under: { flexGrow: 0, marginHorizontal: 16, borderTopWidth: RULE },
  underBox: { paddingVertical: 12 },
  besideFrame: { width: '38%', marginVertical: 12 },
  beside: { borderStartWidth: RULE },
  besideBox: { flexGrow: 1, justifyContent: 'flex-end', paddingHorizontal: 16 },
});
