import { useEffect, type ReactNode } from 'react';
import { DOUBLE_TAP_DP, DOUBLE_TAP_MS } from './doubleTap';

/** A browser presses, focuses and selects by itself, so the spot is covered instead, above any dialog. */
function coverSpot({ clientX, clientY, detail, target }: MouseEvent): void {
  // A key makes a click with no count, and a double click in a field selects its text.
  if (detail === 0 || target instanceof HTMLInputElement || (target as Element).id === 'tap-cover') return;
  const cover = document.createElement('div');
  cover.id = 'tap-cover';
  cover.style.cssText = `position: fixed; z-index: 2147483647; cursor: pointer; touch-action: manipulation;
    -webkit-tap-highlight-color: transparent; left: ${clientX - DOUBLE_TAP_DP}px; top: ${clientY - DOUBLE_TAP_DP}px;
    width: ${2 * DOUBLE_TAP_DP}px; height: ${2 * DOUBLE_TAP_DP}px`;
  cover.onmousedown = (event) => event.preventDefault();
  document.body.append(cover);

  // A tap that waited behind a slow render arrives before the next frame, and one that is down must end here.
  let isDown = false;
  cover.onpointerdown = () => (isDown = true);
  const lift = (): void => {
    if (isDown) setTimeout(lift, DOUBLE_TAP_MS);
    else cover.remove();
    isDown = false;
  };
  setTimeout(() => requestAnimationFrame(lift), DOUBLE_TAP_MS);
}

/** The page's one cover lies above its dialogs too. */
export function TapCover(): ReactNode {
  return null;
}

export function DoubleTapGuard({ children }: { children: ReactNode }): ReactNode {
  useEffect(() => {
    document.addEventListener('click', coverSpot, true);
    return () => document.removeEventListener('click', coverSpot, true);
  }, []);
  return children;
}
