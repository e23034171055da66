import { memo, type ReactNode } from 'react';
import { Link, useLocation } from 'react-router-dom';
import type { Destination } from '../../data/navigation.ts';

interface DestinationLinkProps extends Destination {
  block: 'masthead' | 'tab-bar';
  iconSize: number;
}

const DestinationIcon = memo(function DestinationIcon({
  icon: Icon,
  iconSize,
}: Pick<DestinationLinkProps, 'icon' | 'iconSize'>): ReactNode {
  return <Icon size={iconSize} />;
});

/** Both bars render on each change of page, and NavLink would parse a URL for every link. */
export function DestinationLink({
  to,
  label,
  icon,
  block,
  iconSize,
}: DestinationLinkProps): ReactNode {
  const isCurrent = `${useLocation().pathname}/`.startsWith(`${to}/`);
  return (
    <Link to={to} className={`${block}__link`} aria-current={isCurrent ? 'page' : undefined}>
      <DestinationIcon icon={icon} iconSize={iconSize} />
      <span className={`${block}__label`}>{label}</span>
    </Link>
  );
}
