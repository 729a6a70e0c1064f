import { useEffect, useState, type ReactNode } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useLayout } from '../../contexts/LayoutContext';
import { ToastContext, type Toast } from '../../contexts/ToastContext';
import { selectCoveredPt } from '../../store/coverSlice';
import { useAppSelector } from '../../store/hooks';
import { space } from '../../theme/tokens';
import { Notice } from './Notice';

const SHOWN_MS = 4000;
/** A long message stays for as long as a slow reader needs. */
const SHOWN_PER_LETTER_MS = 80;
/** Long enough to reach the button by keyboard or screen reader. */
const SHOWN_WITH_ACTION_MS = 12_000;
/** Clears the tab bar and a page's bottom button. */
const BOTTOM_CLEARANCE = 84;

export function ToastProvider({ children }: { children: ReactNode }) {
  const [toast, setToast] = useState<Toast | null>(null);

  useEffect(() => {
    if (!toast) return;
    AccessibilityInfo.announceForAccessibility(toast.text);
    const leastMs = toast.action ? SHOWN_WITH_ACTION_MS : SHOWN_MS;
    const shownMs = Math.max(leastMs, toast.text.length * SHOWN_PER_LETTER_MS);
    const timer = setTimeout(() => setToast(null), shownMs);
    return () => clearTimeout(timer);
  }, [toast]);

  const dismiss = () => setToast(null);
  const action = toast?.action && {
    label: toast.action.label,
    onPress() {
      toast.action?.onPress();
      dismiss();
    },
  };
  return (
    <ToastContext value={setToast}>
      {children}
      {toast && (
        <Place>
          <Notice isDark text={toast.text} action={action} onDismiss={dismiss} />
        </Place>
      )}
    </ToastContext>
  );
}

/** Above the time bar or a sheet at half height, so that it never covers a slider. */
function Place({ children }: { children: ReactNode }) {
  const insets = useSafeAreaInsets();
  const isOverMap = useLayout().map === 'page';
  const bottom = useAppSelector((state) =>
    isOverMap && (state.cover.by === 'tabBar' || state.cover.by === 'halfSheet')
      ? selectCoveredPt(state) + space.sm
      : insets.bottom + BOTTOM_CLEARANCE,
  );
  return <View style={[styles.place, { bottom }]}>{children}</View>;
}

const styles = StyleSheet.create({
  place: {
    position: 'absolute',
    left: 0,
    width: '100%',
    maxWidth: 420,
    paddingHorizontal: space.md,
  },
});
