import { createStore } from 'zustand/vanilla';

export const connectivity = createStore(() => ({ online: navigator.onLine }));

// NetInfo's web build does not listen to these where the browser has a connection API.
for (const event of ['online', 'offline']) {
  window.addEventListener(event, () => connectivity.setState({ online: navigator.onLine }));
}
