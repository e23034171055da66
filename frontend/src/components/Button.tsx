import type { LucideIcon } from 'lucide-react';
import { useEffect, useState, type ComponentProps, type ReactNode } from 'react';
import { Link, type LinkProps } from 'react-router-dom';
import { bem } from '../utils/bem.ts';

/** Most requests end sooner, and a spinner would only flash and move the label. */
const SPINNER_DELAY_MS = 300;

function DelayedSpinner({ fallback }: { fallback: ReactNode }): ReactNode {
  const [isShown, setShown] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => setShown(true), SPINNER_DELAY_MS);
    return () => clearTimeout(timer);
  }, []);
  return isShown ? <span className="spinner" /> : fallback;
}

interface Look {
  variant?: 'primary' | 'secondary' | 'quiet' | 'danger';
  small?: boolean;
  wide?: boolean;
  icon?: LucideIcon;
}

type ButtonProps = Look & Omit<ComponentProps<'button'>, 'className'> & { busy?: boolean };

export function Button({
  variant = 'primary',
  small,
  wide,
  icon: Icon,
  busy,
  disabled,
  children,
  ...rest
}: ButtonProps): ReactNode {
  const icon = Icon && <Icon size={18} />;
  return (
    <button
      type="button"
      className={bem('button', variant, small && 'small', wide && 'wide')}
      disabled={disabled || busy}
      {...rest}
    >
      {busy ? <DelayedSpinner fallback={icon} /> : icon}
      {children}
    </button>
  );
}

/** With `reloadDocument` and `download`, it also serves for files. */
export function ButtonLink({
  variant = 'primary',
  small,
  wide,
  icon: Icon,
  children,
  ...rest
}: Look & Omit<LinkProps, 'className'>): ReactNode {
  return (
    <Link className={bem('button', variant, small && 'small', wide && 'wide')} {...rest}>
      {Icon && <Icon size={18} />}
      {children}
    </Link>
  );
}

type IconButtonProps = Omit<ComponentProps<'button'>, 'className'> & {
  icon: LucideIcon;
  label: string;
};

export function IconButton({ icon: Icon, label, ...rest }: IconButtonProps): ReactNode {
  return (
    <button type="button" className="icon-button" aria-label={label} title={label} {...rest}>
      <Icon size={19} />
    </button>
  );
}
