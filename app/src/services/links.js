import { addEventListener, clearInitialURL, getLinkingURL, openURL } from 'expo-linking';

/** Takes the link that started the app, and every later one. Returns the way to stop listening. */
export function onLink(receive) {
  const subscription = addEventListener('url', ({ url }) => receive(url));
  const waiting = getLinkingURL();
  if (waiting) receive(waiting);
  return () => subscription.remove();
}

/** Until this is called, the last link comes again after a restart for the reading direction. */
export const forgetLink = () => clearInitialURL();

export const openLink = (url) => openURL(url);

export const isEmbedded = false;
