import type { ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Header, type HeaderProps } from './header';
import { COLUMN, GUTTER, SPACE, themedStyles } from './theme';

interface Props extends HeaderProps {
  /**
   * A `form` scrolls inside gutters, and a `list` scrolls from edge to edge. The content scrolls
   * itself in a `column`, and in `full`, which takes the whole width of a wide screen.
   */
  readonly layout?: 'form' | 'list' | 'column' | 'full';
  /** The main buttons, in a row under the thumb and above the keyboard. */
  readonly footer?: ReactNode;
  /** A picture that fills a wide screen, and leaves the content a panel at its right. */
  readonly beside?: ReactNode;
  readonly children?: ReactNode;
}

export function Screen({ layout = 'form', footer, beside, children, ...header }: Props) {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const column = layout !== 'full' && COLUMN;
  const clearOfEdges = {
    paddingTop: insets.top,
    paddingLeft: insets.left,
    paddingRight: insets.right,
    // Under a tab, the tab bar keeps clear of the home bar.
    paddingBottom: header.onBack ? insets.bottom : 0,
  };
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.paper}>
      <View style={[styles.fill, clearOfEdges]}>
        <View style={!beside && column}>
          <Header {...header} />
        </View>
        <View style={[styles.panes, Boolean(beside) && styles.ruled]}>
          {beside}
          <View style={beside ? styles.panel : styles.fill}>
            {layout === 'form' || layout === 'list' ? (
              <ScrollView
                keyboardShouldPersistTaps="handled"
                contentContainerStyle={[
                  COLUMN,
                  styles.content,
                  layout === 'form' && styles.gutters,
                ]}
              >
                {children}
              </ScrollView>
            ) : (
              <View style={[styles.fill, column]}>{children}</View>
            )}
            {footer && (
              <View style={[column, styles.ruled]}>
                <View style={[COLUMN, styles.footer]}>{footer}</View>
              </View>
            )}
          </View>
        </View>
      </View>
    </KeyboardAvoidingView>
  );
}

const useStyles = themedStyles((colours) => ({
  paper: { flex: 1, backgroundColor: colours.paper },
  fill: { flex: 1 },
  panes: { flex: 1, flexDirection: 'row' },
  panel: { width: 440 },
  content: { flexGrow: 1, gap: SPACE.xl, paddingTop: SPACE.sm, paddingBottom: SPACE.xl },
  gutters: { paddingHorizontal: GUTTER },
  footer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: SPACE.md,
    paddingHorizontal: GUTTER,
    paddingVertical: SPACE.md,
  },
  ruled: { borderTopWidth: StyleSheet.hairlineWidth, borderColor: colours.rule },
}));
