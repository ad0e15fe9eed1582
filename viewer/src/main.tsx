import { render } from 'preact';
import { LinkFlow } from './session/LinkFlow';
import { QuickShareFlow } from './session/QuickShareFlow';
import { tryWebP } from './session/screenPictures';
import { warmUpCipher } from './session/warmUpCipher';

/** By then the form is on screen, and the socket is still opening. */
const WARM_UP_AFTER_MS = 100;

function start(root: HTMLElement) {
  const hide = () => render(null, root);
  const show = () => {
    hide();
    render(location.pathname.startsWith('/s/') ? <LinkFlow /> : <QuickShareFlow />, root);
  };

  void tryWebP();
  root.textContent = '';
  show();
  setTimeout(warmUpCipher, WARM_UP_AFTER_MS);
  // Pasting the whole link over one that lost its end changes only the fragment, which reloads nothing.
  addEventListener('hashchange', show);
  // The Back button must not bring back pages from a frozen copy of this page.
  addEventListener('pagehide', hide);
  addEventListener('pageshow', ({ persisted }) => persisted && show());
}

const root = document.getElementById('viewer');
if (root) start(root);
