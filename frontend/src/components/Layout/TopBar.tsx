import { LogOut, Menu, X } from 'lucide-react';
import { memo, useState, type ReactNode } from 'react';
import { Link, NavLink, useLocation } from 'react-router-dom';
import { useSession } from '../../contexts/SessionContext.tsx';
import { listMenuDestinations } from '../../data/navigation.ts';
import { bem } from '../../utils/bem.ts';
import { Brand } from '../Brand.tsx';
import { ButtonLink, IconButton } from '../Button.tsx';
import { Initial } from '../Initial.tsx';
import { DestinationLink } from './DestinationLink.tsx';
import { NoticeBell } from './NoticeBell.tsx';
import { ThemeSwitch } from './ThemeSwitch.tsx';

function SignInLinks(): ReactNode {
  // Passed on, so that the path to return to survives moving between the sign-in pages.
  const { state } = useLocation();
  return (
    <>
      <NavLink to="/login" state={state} className="masthead__link">
        Entrar
      </NavLink>
      <ButtonLink to="/register" state={state} small>
        Começar Agora
      </ButtonLink>
    </>
  );
}

function MenuItems(): ReactNode {
  const { status, user, signOut } = useSession();
  if (status === 'loading') return null;
  if (!user) return <SignInLinks />;
  return (
    <>
      {listMenuDestinations(user).map((destination) => (
        <DestinationLink key={destination.to} {...destination} block="masthead" iconSize={17} />
      ))}
      <button type="button" className="masthead__link" onClick={signOut}>
        <LogOut size={17} />
        Sair
      </button>
    </>
  );
}

export const TopBar = memo(function TopBar(): ReactNode {
  const { user } = useSession();
  const [open, setOpen] = useState(false);
  return (
    <header className="masthead" onKeyDown={({ key }) => key === 'Escape' && setOpen(false)}>
      <Link
        to={user ? '/dashboard' : '/'}
        className="masthead__home"
        onClick={() => setOpen(false)}
      >
        <Brand />
      </Link>
      <span className="masthead__toggle">
        <IconButton
          icon={open ? X : Menu}
          label="Menu"
          aria-expanded={open}
          aria-controls="menu"
          onClick={() => setOpen(!open)}
        />
      </span>
      <nav
        id="menu"
        aria-label="Principal"
        className={bem('masthead__menu', open && 'open')}
        onClick={() => setOpen(false)}
      >
        <MenuItems />
      </nav>
      {user && <NoticeBell unreadCount={user.unreadNoticeCount} />}
      <ThemeSwitch />
      {user && <Initial name={user.name} />}
    </header>
  );
});
