import { memo, type ReactNode } from 'react';
import { NavLink } from 'react-router-dom';
import type { Destination } from '../../data/navigation.ts';

interface DestinationLinkProps extends Destination {
  block: 'masthead' | 'tab-bar';
  iconSize: number;
}

/** Memoised, so that a change of page doesn't render every icon of both bars again. */
export const DestinationLink = memo(function DestinationLink({
  to,
  label,
  icon: Icon,
  block,
  iconSize,
}: DestinationLinkProps): ReactNode {
  return (
    <NavLink to={to} className={`${block}__link`}>
      <Icon size={iconSize} />
      <span className={`${block}__label`}>{label}</span>
    </NavLink>
  );
});
