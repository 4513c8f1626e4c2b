import { type NavigationAction, useNavigation, usePreventRemove } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { DiscardDialog } from '../../components/Dialog.tsx';

/** Asks before leaving loses what was typed. After `handOn`, it has gone somewhere, so leaving is free. */
export function useLeaveGuard(typed: boolean) {
  const navigation = useNavigation();
  const handedOn = useRef(false);
  const [exit, setExit] = useState<NavigationAction>();
  usePreventRemove(typed, ({ data: { action } }) => (handedOn.current ? navigation.dispatch(action) : setExit(action)));
  return {
    handOn: () => void (handedOn.current = true),
    dialog: exit && <DiscardDialog onDiscard={() => navigation.dispatch(exit)} onClose={() => setExit(undefined)} />,
  };
}
