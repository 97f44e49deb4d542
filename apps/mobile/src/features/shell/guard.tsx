import { Redirect, useUnstableGlobalHref } from 'expo-router';
import { Fragment, type ReactNode, useState } from 'react';
import { useLanguage, useSession } from '../../data';

const PUBLIC_ROUTE = /^(?:sign-in|auth|tv|standings|\+not-found)(?:\/|$)/;

/** Wraps every screen, so that a new route needs a session unless it is listed here. */
export function Guard({ routeName, children }: { routeName: string; children: ReactNode }): ReactNode {
  const isSignedIn = useSession((session) => session.token !== null);
  const language = useLanguage(({ choice }) => choice);
  return isSignedIn || PUBLIC_ROUTE.test(routeName) ? <Fragment key={language}>{children}</Fragment> : <ToSignIn />;
}

function ToSignIn(): ReactNode {
  const [wanted] = useState(useUnstableGlobalHref());
  // After a chosen sign-out the next person starts at Home, not where the last one left off.
  const hasLeft = useSession((session) => session.ended === 'signedOut');
  return <Redirect href={{ pathname: '/sign-in', params: hasLeft || wanted === '/' ? {} : { next: wanted } }} />;
}
