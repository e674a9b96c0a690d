import type { Extent } from 'ol/extent';

const SVG = 'http://www.w3.org/2000/svg';
const OVER_MAP =
  '.marker > *, .viewer, .pin, .ring-label, .zoom, .compass, .scale, .note';
/** Where the app lays a button of its own. */
const APP_CORNER: Extent = [8, 8, 54, 54];

/** In pixels, all that hides a part of the map. */
export function boxesOverMap(): Extent[] {
  const boxes = Array.from(document.querySelectorAll(OVER_MAP), element =>
    element.getBoundingClientRect(),
  );
  return [
    APP_CORNER,
    ...boxes
      .filter(box => box.width > 0)
      .map(({ left, top, right, bottom }) => [left, top, right, bottom]),
  ];
}

export function createElement<Tag extends keyof HTMLElementTagNameMap>(
  tag: Tag,
  className: string,
): HTMLElementTagNameMap[Tag] {
  return Object.assign(document.createElement(tag), { className });
}

export function createIcon(viewBox: string, ...paths: string[]): SVGElement {
  const icon = document.createElementNS(SVG, 'svg');
  icon.setAttribute('viewBox', viewBox);
  for (const path of paths)
    icon
      .appendChild(document.createElementNS(SVG, 'path'))
      .setAttribute('d', path);
  return icon;
}
