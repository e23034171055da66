import type { ReactNode } from 'react';
import { useSession } from '../../contexts/SessionContext.tsx';
import { listTabDestinations } from '../../data/navigation.ts';
import { DestinationLink } from './DestinationLink.tsx';

export function TabBar(): ReactNode {
  const { user } = useSession();
  if (!user) return null;
  return (
    <nav className="tab-bar" aria-label="Atalhos">
      {listTabDestinations(user).map((destination) => (
        <DestinationLink key={destination.to} {...destination} block="tab-bar" iconSize={21} />
      ))}
    </nav>
  );
}
