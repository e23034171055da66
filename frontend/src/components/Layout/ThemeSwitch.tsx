import { THEME_STORAGE_KEY } from '@crivo/common/theme.ts';
import { Moon, Sun } from 'lucide-react';
import { memo, type ReactNode } from 'react';

function switchTheme(): void {
  const { dataset } = document.documentElement;
  dataset.theme = dataset.theme === 'dark' ? 'light' : 'dark';
  localStorage.setItem(THEME_STORAGE_KEY, dataset.theme);
}

/** CSS shows the half that fits the theme, so the markup is the same in both. */
export const ThemeSwitch = memo(function ThemeSwitch(): ReactNode {
  return (
    <button type="button" className="icon-button" onClick={switchTheme}>
      <span className="only-light">
        <Moon size={19} />
        <span className="visually-hidden">Usar tema escuro</span>
      </span>
      <span className="only-dark">
        <Sun size={19} />
        <span className="visually-hidden">Usar tema claro</span>
      </span>
    </button>
  );
});
