import { Redirect, usePathname, useUnstableGlobalHref } from 'expo-router';
import { Fragment, type ReactNode, useState } from 'react';
import { StaffOnly, useLanguage, useSession } from '../../data';
import { useIsOnDevice } from '../document';

const PUBLIC_ROUTE = /^(?:welcome|sign-in|auth|standings|quick-game|games\/index|\+not-found)(?:\/|$)/;
const STAFF_ROUTE = /^clubs\/\[clubId]\/(?!index$|records$|players\/)/;

interface Props {
  routeName: string;
  params?: { clubId?: string; tournamentId?: string };
  children: ReactNode;
}

/** Wraps every screen, so that a new route needs a session unless it is listed here, and one inside a club needs staff. */
export function Guard({ routeName, params, children }: Props): ReactNode {
  const isSignedIn = useSession((session) => session.token !== null);
  const language = useLanguage(({ choice }) => choice);
  const isOwnGame = useIsOnDevice(params?.tournamentId ?? '') && routeName.startsWith('tournaments/');
  // Whoever runs a tournament scans passes for it, and may be only its helper.
  const isAtTheDoor = routeName.endsWith('/scan') && params?.tournamentId !== undefined;
  const screen =
    STAFF_ROUTE.test(routeName) && !isAtTheDoor ? (
      <StaffOnly clubId={params?.clubId ?? ''}>{children}</StaffOnly>
    ) : (
      children
    );
  return isSignedIn || isOwnGame || PUBLIC_ROUTE.test(routeName) ? (
    <Fragment key={language}>{screen}</Fragment>
  ) : (
    <ToSignIn />
  );
}

function ToSignIn(): ReactNode {
  const [wanted] = useState(useUnstableGlobalHref());
  const [isHome] = useState(usePathname() === '/');
  const ended = useSession((session) => session.ended);
  if (isHome && ended === null) return <Redirect href="/welcome" />;
  // After a chosen sign-out the next person starts at Home, not where the last one left off.
  return <Redirect href={{ pathname: '/sign-in', params: ended === 'signedOut' || isHome ? {} : { next: wanted } }} />;
}
