import Control from 'ol/control/Control';
import ScaleLine from 'ol/control/ScaleLine';
import type OlMap from 'ol/Map';
import type { MapSetup } from '@item-sharing/mobile/src/platform/map-messages';
import { animateTo, visibleCentre } from './camera';
import { createElement, createIcon } from './elements';
import type { TilesInView } from './tiles';

/** In pixels. With less of the map uncovered, the zoom buttons would lie over the credits. */
const LEAST_ROOM = 140;
/** Its north half and its south half. */
const NEEDLE = ['M0-12 5 0H-5Z', 'M0 12 5 0H-5Z'];

/** The zoom buttons and the compass at the top, and the scale and the credits at the foot. */
export class Controls {
  private readonly zoom = createElement('div', 'zoom');
  private readonly zoomIn: HTMLButtonElement;
  private readonly zoomOut: HTMLButtonElement;
  private readonly footer = createElement('div', 'footer');
  private readonly corner = createElement('div', 'corner');
  private readonly compass = createElement('div', 'compass');
  private readonly north = createElement('span', '');
  private readonly scale: ScaleLine;
  private readonly noStreets = createElement('span', 'note');
  private readonly credits = createElement('span', 'note');
  private targetZoom?: number;
  private coveredBelow = 0;

  constructor(private readonly map: OlMap) {
    this.zoomIn = this.addZoomButton('+', 1);
    this.zoomOut = this.addZoomButton('−', -1);
    this.compass.setAttribute('role', 'img');
    this.compass.append(this.north, createIcon('-6 -12 12 24', ...NEEDLE));
    this.corner.append(this.zoom, this.compass);
    map.addControl(new Control({ element: this.corner }));
    map.on('change:size', () => this.keepAbove(this.coveredBelow));

    const scale = createElement('div', '');
    const notes = createElement('div', 'notes');
    notes.append(this.noStreets, this.credits);
    this.footer.append(scale, notes);
    // Under the markers, which it must not hide on a small screen.
    map.getOverlayContainer()?.append(this.footer);
    this.scale = new ScaleLine({
      className: 'scale',
      minWidth: 52,
      target: scale,
    });
    map.addControl(this.scale);
    this.showTiles({ credits: [], lacksStreets: false, hasNoRoads: false });
  }

  set({ interactive, unit, texts }: MapSetup): void {
    this.scale.setUnits(unit === 'mi' ? 'us' : 'metric');
    this.north.textContent = texts.north;
    this.compass.setAttribute('aria-label', texts.compass);
    this.zoom.hidden = !interactive;
    this.zoomIn.setAttribute('aria-label', texts.zoomIn);
    this.zoomOut.setAttribute('aria-label', texts.zoomOut);
    this.noStreets.textContent = texts.noStreets;
  }

  keepAbove(pixels: number): void {
    this.coveredBelow = pixels;
    this.footer.style.bottom = `${pixels}px`;
    const [, height = 0] = this.map.getSize() ?? [];
    this.corner.style.visibility = height - pixels < LEAST_ROOM ? 'hidden' : '';
  }

  showTiles({ credits, lacksStreets, hasNoRoads }: TilesInView): void {
    this.credits.textContent = credits.join(' · ');
    this.noStreets.hidden = !lacksStreets;
    this.compass.hidden = !hasNoRoads;
  }

  private addZoomButton(sign: string, step: number): HTMLButtonElement {
    const button = createElement('button', '');
    button.textContent = sign;
    button.onclick = () => {
      const view = this.map.getView();
      // Quick presses add up, since each starts from where the last was heading.
      const from = view.getAnimating() ? this.targetZoom : view.getZoom();
      this.targetZoom = view.getConstrainedZoom(Math.round(from ?? 0) + step);
      const anchor = visibleCentre(this.map, this.coveredBelow);
      animateTo(this.map, { zoom: this.targetZoom, anchor });
    };
    this.zoom.append(button);
    return button;
  }
}
