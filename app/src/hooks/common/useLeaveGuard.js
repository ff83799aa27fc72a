import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useRef, useState } from 'react';

/** While `active`, any way off the screen sets `asking`, to be answered by `leave` or `stay`. */
export function useLeaveGuard(active) {
  const navigation = useNavigation();
  const [action, setAction] = useState(null);
  const lifted = useRef(false);

  usePreventRemove(active, ({ data }) =>
    lifted.current ? navigation.dispatch(data.action) : setAction(data.action),
  );

  return {
    asking: action !== null,
    stay: () => setAction(null),
    leave() {
      setAction(null);
      navigation.dispatch(action);
    },
    /** Turns the guard off, for once the screen's work is saved. */
    lift() {
      lifted.current = true;
    },
  };
}
