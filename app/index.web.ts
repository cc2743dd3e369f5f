import './lib/schemaSettings';
import { openStore } from './hooks/openStore';
import { store } from './hooks/store';
import { firstRoute } from './lib/routes';

// The router reads the address as it loads, so it is loaded last, and its first render is the right screen.
void openStore().then(() => {
  const { account } = store.getState();
  if (account && location.pathname === '/') history.replaceState(null, '', firstRoute(account.lastReaderId));
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  require('expo-router/entry');
});
