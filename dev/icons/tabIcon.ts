import type { TabName } from '../../src/app/ports';
import { iconPaths } from '../../src/app/ui/iconPaths';

const VIEW_BOX = '0 0 24 24';

function drawPath(path: string, strokeColor: string, fillColor = 'none'): string {
  return `<path d="${path}" fill="${fillColor}" stroke="${strokeColor}" stroke-width="2" stroke-linecap="round" stroke-linejoin="round"/>`;
}

export function drawTabIcon(tab: TabName) {
  return { viewBox: VIEW_BOX, content: drawPath(iconPaths[tab], 'black') };
}

/** Fills the first closed subpath and cuts out the rest, so that selection does not rely on colour alone. */
export function drawSelectedTabIcon(tab: TabName) {
  const path = iconPaths[tab];
  const detailsIndex = path.indexOf('Z') + 1;
  const silhouette = drawPath(path.slice(0, detailsIndex), 'white', 'white');
  const details = drawPath(path.slice(detailsIndex), 'black');
  return {
    viewBox: VIEW_BOX,
    content: `<mask id="icon">${silhouette}${details}</mask><rect width="24" height="24" mask="url(#icon)"/>`,
  };
}
