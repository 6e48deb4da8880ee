import { type ReactElement, useEffect, useId } from 'react';
import { AccessibilityInfo, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';
import { themedStyles, useTheme } from '../theme/theme';
import { radius, size, space } from '../theme/tokens';
import { Tap } from '../widgets/tap';
import { Txt } from '../widgets/txt';

const SHOWN_MS = 4000;
const MIN_MESSAGE_WIDTH = 140;
const ABOVE_TAB_BAR = 84;

interface Toast {
  message: string;
  action?: { label: string; onPress(): void };
}

const useToast = create<{ toast?: Toast; outlets: string[] }>(() => ({ outlets: [] }));
let timer: ReturnType<typeof setTimeout> | undefined;

function dismiss(): void {
  useToast.setState({ toast: undefined });
}

/** A passing message above the tab bar. One with an action, such as undo, stays twice as long. */
export function toast(message: string, action?: Toast['action']): void {
  useToast.setState({ toast: { message, action } });
  AccessibilityInfo.announceForAccessibility(message);
  clearTimeout(timer);
  timer = setTimeout(dismiss, action ? 2 * SHOWN_MS : SHOWN_MS);
}

/** Where toasts appear. A sheet has its own, since nothing can be drawn over a modal; the newest one shows. */
export function Toasts(): ReactElement | null {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const { textScale } = useTheme();
  const id = useId();
  const shown = useToast((state) => (state.outlets.at(-1) === id ? state.toast : undefined));
  useEffect(() => {
    useToast.setState(({ outlets }) => ({ outlets: [...outlets, id] }));
    return () => useToast.setState(({ outlets }) => ({ outlets: outlets.filter((outlet) => outlet !== id) }));
  }, [id]);

  if (!shown) return null;
  const { message, action } = shown;
  return (
    <View style={[styles.outlet, { bottom: ABOVE_TAB_BAR + insets.bottom }]}>
      <View testID="toast" role="alert" style={styles.toast}>
        <Txt tone="background" style={[styles.message, { flexBasis: MIN_MESSAGE_WIDTH * textScale }]}>
          {message}
        </Txt>
        {action && (
          <Tap
            onPress={() => {
              dismiss();
              action.onPress();
            }}
          >
            <Txt variant="button" tone="background" style={styles.action}>
              {action.label}
            </Txt>
          </Tap>
        )}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  outlet: {
    position: 'absolute',
    left: space.gutter,
    right: space.gutter,
    alignItems: 'center',
    pointerEvents: 'box-none',
  },
  toast: {
    maxWidth: size.column,
    width: '100%',
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'flex-end',
    columnGap: space.md,
    paddingHorizontal: space.gutter,
    borderRadius: radius.field,
    backgroundColor: colors.ink,
    pointerEvents: 'box-none',
  },
  message: { flexGrow: 1, flexShrink: 1, paddingVertical: space.md },
  action: { paddingVertical: space.sm, textDecorationLine: 'underline' },
}));
