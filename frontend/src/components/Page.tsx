import { ArrowLeft } from 'lucide-react';
import { memo, type ReactNode } from 'react';
import { Link } from 'react-router-dom';
import { usePageTitle } from '../hooks/usePageTitle.ts';
import { bem } from '../utils/bem.ts';

interface BackLinkProps {
  to: string;
  label: string;
}

export const BackLink = memo(function BackLink({ to, label }: BackLinkProps): ReactNode {
  return (
    <Link to={to} className="back-link">
      <ArrowLeft size={17} />
      {label}
    </Link>
  );
});

interface PageProps {
  title: string;
  /** The browser tab's title, when it differs from the heading. */
  tabTitle?: string;
  lead?: ReactNode;
  tile?: ReactNode;
  back?: BackLinkProps;
  actions?: ReactNode;
  narrow?: boolean;
  children: ReactNode;
}

export function Page({
  title,
  tabTitle,
  lead,
  tile,
  back,
  actions,
  narrow,
  children,
}: PageProps): ReactNode {
  usePageTitle(tabTitle ?? title);
  return (
    <div className={bem('page', narrow && 'narrow')}>
      {back && <BackLink {...back} />}
      <header className="page__header">
        {tile}
        <div className="page__heading">
          <h1>{title}</h1>
          {lead && <p className="muted">{lead}</p>}
        </div>
        {actions && <div className="page__actions">{actions}</div>}
      </header>
      {children}
    </div>
  );
}
