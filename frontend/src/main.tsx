import './styles/index.css';
import { INITIAL_STATE_ID, type InitialState } from '@crivo/common/initialState.ts';
import { StrictMode } from 'react';
import { createRoot } from 'react-dom/client';
import { BrowserRouter } from 'react-router-dom';
import { App } from './App.tsx';
import { buildQueryKey } from './hooks/useRead.ts';
import { routes } from './routes/index.tsx';
import { preloadPage } from './routes/page.tsx';
import { queryClient } from './services/queryClient.ts';

const state: InitialState | null = JSON.parse(
  document.getElementById(INITIAL_STATE_ID)?.getAttribute('value') ?? 'null',
);
if (state) queryClient.setQueryData(buildQueryKey('dashboard', state.user.id), state.dashboard);
else void preloadPage(routes, location.pathname);

// In a transition, a page would send its first request only after its spinner had painted.
createRoot(document.getElementById('root') as HTMLElement).render(
  <StrictMode>
    <BrowserRouter useTransitions={false}>
      <App initialUser={state?.user} />
    </BrowserRouter>
  </StrictMode>,
);
