import type OlMap from 'ol/Map';
import type {
  MapMarker,
  MapScene,
} from '@item-sharing/mobile/src/platform/map-messages';
import type { Language } from '@item-sharing/shared/rules/languages';
import { formatNumber } from '@item-sharing/shared/rules/numbers';
import type { Anchors } from './anchors';
import { tellApp } from './bridge';
import { createElement } from './elements';

/** In pixels, between the centres of a marker and of the viewer's dot. */
const CLEAR_OF_VIEWER = 28;

/** A photo with any count at its corner, else the count alone, else a dot. */
function faceOf(
  { count, thumbnailUrl }: MapMarker,
  language: Language,
): HTMLElement {
  const face = createElement('span', count > 1 ? 'count' : 'dot');
  if (count > 1) face.textContent = formatNumber(count, language);
  if (!thumbnailUrl) return face;

  const photo = createElement('span', 'photo');
  // Lazily, so that markers past the edge cost nothing.
  const attributes = { loading: 'lazy', alt: '', draggable: false };
  photo.append(
    Object.assign(createElement('img', ''), attributes, { src: thumbnailUrl }),
    ...(count > 1 ? [face] : []),
  );
  return photo;
}

/** A button for each item or cluster. One that stays is kept, and so keeps the focus. */
export class Markers {
  private readonly buttons = new Map<string, HTMLButtonElement>();
  private wasDragged = false;

  constructor(
    private readonly map: OlMap,
    private readonly anchors: Anchors,
  ) {
    // A marker travels with the pointer that drags the map, so the browser sees a click on it.
    const note = ({ type }: { type: string }): void => {
      this.wasDragged = type === 'pointerdrag';
    };
    map.on(['pointerdrag', 'moveend'], note);
    map.getViewport()?.addEventListener('pointerdown', note);
  }

  show(
    { markers = [], selectedId, viewer }: MapScene,
    language: Language,
  ): void {
    const ids = new Set(markers.map(marker => marker.id));
    for (const [id, button] of this.buttons) {
      if (ids.has(id)) continue;
      if (button === document.activeElement)
        this.map.getTargetElement()?.focus();
      this.anchors.set(button, null);
      this.buttons.delete(id);
    }

    for (const marker of markers) {
      const button = this.buttons.get(marker.id) ?? this.add(marker.id);
      const face = faceOf(marker, language);
      // Replacing the face under a finger would lose its tap.
      if (!face.isEqualNode(button.firstChild)) button.replaceChildren(face);
      button.setAttribute('aria-label', marker.label);
      button.setAttribute('aria-current', String(marker.id === selectedId));
      // A marker would hide the viewer. The selected one stays at the centre of its circle.
      const givesWay = viewer && marker.id !== selectedId;
      this.anchors.set(
        button,
        marker,
        givesWay ? { point: viewer, pixels: CLEAR_OF_VIEWER } : null,
      );
    }
  }

  private add(id: string): HTMLButtonElement {
    const button = createElement('button', 'marker');
    button.addEventListener('click', () => {
      if (!this.wasDragged) tellApp({ type: 'markerPressed', id });
    });
    this.buttons.set(id, button);
    return button;
  }
}
