import { useEffect, type ReactElement, type ReactNode } from 'react';
import { useDispatch } from 'react-redux';
import type { Schemas } from '../../shared/api';
import { createRequiredContext } from '../../shared/createRequiredContext';
import { useAccount } from './api/account';
import { userUpdated } from './sessionSlice';

const [CurrentUserContext, useCurrentUser] =
  createRequiredContext<Schemas['User']>('CurrentUserContext');

export { useCurrentUser };

interface Props {
  user: Schemas['User'];
  children: ReactNode;
}

/** Provides the signed-in user, and keeps the session's copy equal to `GET /me`. */
export function CurrentUserProvider({ user, children }: Props): ReactElement {
  const dispatch = useDispatch();
  const { data: fetchedUser } = useAccount();
  useEffect(() => {
    if (fetchedUser) {
      dispatch(userUpdated(fetchedUser));
    }
  }, [dispatch, fetchedUser]);
  return <CurrentUserContext value={user}>{children}</CurrentUserContext>;
}
