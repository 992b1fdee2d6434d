import { StackActions, useNavigation, usePreventRemove, useRoute } from '@react-navigation/native';
import { useEffect, useRef, useState } from 'react';
import { confirm } from '../../../components/confirm';
import { useLatest } from '../../../components/useLatest';
import { warnBeforeUnload } from '../../../services/appHost';

const QUESTION = {
  title: 'Discard your changes?',
  message: 'What you entered here has not been saved.',
  confirmLabel: 'Discard',
  cancelLabel: 'Keep editing',
  tone: 'error',
};

/** Asks before `unsaved` changes are lost or left behind. Gives `close(leave?)`, which never asks. */
export function useLeaveGuard(unsaved) {
  const navigation = useNavigation();
  const route = useRoute();
  const [tab] = useState(() => {
    const { routes, index } = navigation.getParent().getState();
    return routes[index].name;
  });
  const closing = useRef(false);
  const mounted = useRef(true);

  function close(leave = () => navigation.goBack()) {
    closing.current = true;
    // A slow save can end after its screen was left.
    if (mounted.current) leave();
  }

  // Changing tabs removes no screen, so it cannot be prevented, only taken back.
  const askAfterLeaving = useLatest(async () => {
    if (!unsaved || closing.current) return;
    const { key, index } = navigation.getState();
    if (!(await confirm(QUESTION))) return mounted.current && navigation.getParent().navigate(tab);
    const action = index > 0 ? StackActions.pop() : StackActions.replace(route.name);
    close(() => navigation.dispatch({ ...action, target: key }));
  });

  usePreventRemove(unsaved, async ({ data }) => {
    if (closing.current || (await confirm(QUESTION))) close(() => navigation.dispatch(data.action));
  });
  useEffect(() => navigation.addListener('blur', askAfterLeaving), [navigation, askAfterLeaving]);
  useEffect(() => (unsaved ? warnBeforeUnload() : undefined), [unsaved]);
  useEffect(() => {
    mounted.current = true;
    return () => (mounted.current = false);
  }, []);

  return close;
}
