import { SECOND_MS } from '@cityvane/shared';
import { useFocusEffect } from '@react-navigation/native';
import {
  createContext,
  useCallback,
  useEffect,
  useState,
  type Dispatch,
  type PropsWithChildren,
  type ReactElement,
  type SetStateAction,
} from 'react';
import { AccessibilityInfo } from 'react-native';
import { Toast, type ToastContent } from '../components/Toast';
import { useRequiredContext } from './useRequiredContext';

export const TOAST_DURATION_MS = 5 * SECOND_MS;

/** Null hides the current toast. */
type ShowToast = (content: ToastContent | null) => void;

/** An object, so that two insets of the same height stay distinct. */
interface ToastInset {
  height: number;
}

type SetToastInsets = Dispatch<SetStateAction<ToastInset[]>>;

const ToastContext = createContext<ShowToast | null>(null);
const ToastInsetsContext = createContext<SetToastInsets | null>(null);

export function ToastProvider({ children }: PropsWithChildren): ReactElement {
  const [content, setContent] = useState<ToastContent | null>(null);
  const [insets, setInsets] = useState<ToastInset[]>([]);

  useEffect(() => {
    if (!content) {
      return;
    }
    AccessibilityInfo.announceForAccessibility(content.message);
    const timer = setTimeout(
      () => setContent(current => (current === content ? null : current)),
      TOAST_DURATION_MS,
    );
    return () => clearTimeout(timer);
  }, [content]);

  return (
    <ToastContext value={setContent}>
      <ToastInsetsContext value={setInsets}>{children}</ToastInsetsContext>
      {content && (
        <Toast
          {...content}
          bottomInset={Math.max(0, ...insets.map(inset => inset.height))}
          onDismiss={() => setContent(null)}
        />
      )}
    </ToastContext>
  );
}

export function useShowToast(): ShowToast {
  return useRequiredContext(ToastContext);
}

/** Keeps toasts out of the bottom `height` points of the window while the calling screen is focused. */
export function useToastInset(height: number): void {
  const setInsets = useRequiredContext(ToastInsetsContext);
  useFocusEffect(
    useCallback(() => {
      const inset = { height };
      setInsets(insets => [...insets, inset]);
      return () => setInsets(insets => insets.filter(other => other !== inset));
    }, [height, setInsets]),
  );
}
