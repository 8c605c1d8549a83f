/** A same-phone link reaches the browser wallet in its fragment. Returns the way to stop listening. */
export function onLink(receive) {
  const take = () => {
    const link = new URLSearchParams(`link=${location.hash.slice(1)}`).get('link');
    if (!link) return;
    history.replaceState(null, '', location.pathname);
    receive(link);
  };
  take();
  addEventListener('hashchange', take);
  return () => removeEventListener('hashchange', take);
}

/** `onLink` has taken it out of the address already. */
export function forgetLink() {}

export const openLink = async (url) => open(url, '_blank', 'noopener');

/** The demo's page shows the wallet in a frame. */
export const isEmbedded = window.parent !== window;
