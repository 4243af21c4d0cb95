import { useState } from 'react';

import { useAccount } from './useAccount';

/** Counts the sign-outs since mount. As a key, it resets a view on sign-out and not on sign-in. */
export function useSignOutCount(): number {
  const uid = useAccount()?.uid;
  const [state, setState] = useState({ uid, count: 0 });
  if (uid !== state.uid) setState({ uid, count: state.uid ? state.count + 1 : state.count });
  return state.count;
}
