import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { useEffect, useRef } from 'react';
import { Platform } from 'react-native';
import { confirm } from '@/store/dialog';
import { goBack } from './go-back';

// The router queues a navigation, so one that a save asks for arrives after the save has ended.
// A timer waits its turn behind the drawing that delays it, where a deadline would simply pass.
const NAVIGATION_DELAY_MS = 1000;

const askToDiscard = () =>
  confirm({
    title: 'Discard changes?',
    message: 'What you entered here has not been saved.',
    confirmLabel: 'Discard',
    cancelLabel: 'Keep editing',
    destructive: true,
  });

/** Asks before unsaved input is lost to a close button, a back gesture or a closed browser tab. */
export function useDiscardGuard(dirty: boolean) {
  const navigation = useNavigation();
  const mayLeave = useRef(false);
  const closing = useRef<ReturnType<typeof setTimeout>>(undefined);
  useEffect(() => () => clearTimeout(closing.current), []);

  usePreventRemove(dirty, ({ data }) => {
    if (mayLeave.current) navigation.dispatch(data.action);
    else void askToDiscard().then((discard) => discard && navigation.dispatch(data.action));
  });

  useEffect(() => {
    if (!dirty || Platform.OS !== 'web') return;
    const warn = (event: BeforeUnloadEvent) => event.preventDefault();
    window.addEventListener('beforeunload', warn);
    return () => window.removeEventListener('beforeunload', warn);
  }, [dirty]);

  /** Runs an action that may leave the screen without the question. */
  async function save(action: () => unknown) {
    clearTimeout(closing.current);
    mayLeave.current = true;
    try {
      await action();
    } finally {
      closing.current = setTimeout(() => (mayLeave.current = false), NAVIGATION_DELAY_MS);
    }
  }

  async function close() {
    if (!dirty || (await askToDiscard())) await save(goBack);
  }

  return { close, save };
}
