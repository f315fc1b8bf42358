import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { Column, QueryView } from '../components/common';
import type { ScreenProps } from '../screens/routes';
import { hasKeptSignOutToken } from '../store/signOutToken';

// A sign-out that was made offline is finished from the Sign in page, or else at the next visit.
hasKeptSignOutToken()
  .then((kept) => (kept ? import('./staffCode') : null))
  .catch(() => {});

/** A browser remembers a failed `import()` for as long as the page lives. */
const reload = (): void => window.location.reload();

interface Props {
  draw: (code: typeof import('./staffCode')) => ReactElement;
}

/** Fetches what Sign in and a customer never need. */
function WithStaffCode({ draw }: Props): ReactElement {
  const query = useQuery({
    queryKey: ['staffCode'],
    queryFn: () => import('./staffCode'),
    staleTime: 'static',
    networkMode: 'always',
  });
  if (query.data) return draw(query.data);
  return (
    <Column role="main" fill justify="center">
      <QueryView query={{ ...query, refetch: reload }} />
    </Column>
  );
}

export function StaffApp(): ReactElement {
  return <WithStaffCode draw={(code) => <code.SignedInStack />} />;
}

export function CreateShopScreen(props: ScreenProps<'CreateShop'>): ReactElement {
  return <WithStaffCode draw={(code) => <code.CreateShopScreen {...props} />} />;
}
