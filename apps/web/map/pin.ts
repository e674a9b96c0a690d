import type OlMap from 'ol/Map';
import { clamp } from 'ol/math';
import type { MapSetup } from '@item-sharing/mobile/src/platform/map-messages';
import type { GeoPoint } from '@item-sharing/shared/rules/geo';
import type { Anchors } from './anchors';
import { tellApp } from './bridge';
import { reveal } from './camera';
import { createElement } from './elements';
import { coordinateOf, pointOf } from './geometry';

type Offset = [right: number, down: number];

const STEP_PIXELS = 10;
const PIN_PIXELS = 44;
const KEY_STEPS: Partial<Record<string, Offset>> = {
  ArrowLeft: [-STEP_PIXELS, 0],
  ArrowRight: [STEP_PIXELS, 0],
  ArrowUp: [0, -STEP_PIXELS],
  ArrowDown: [0, STEP_PIXELS],
};

/** The pin that a drag or the arrow keys move. */
export class Pin {
  private readonly button = createElement('button', 'pin');
  private readonly hint = createElement('span', '');
  private point: GeoPoint | null = null;
  private dragStart: { from: GeoPoint; x: number; y: number } | null = null;

  constructor(
    private readonly map: OlMap,
    private readonly anchors: Anchors,
  ) {
    Object.assign(this.hint, { id: 'pin-hint', hidden: true });
    this.button.append(this.hint);
    this.button.setAttribute('aria-describedby', this.hint.id);
    this.button.onpointerdown = event => this.startDrag(event);
    this.button.onpointermove = event => this.drag(event);
    this.button.onlostpointercapture = () => this.endDrag();
    this.button.onkeydown = event => this.step(event);
    this.button.onkeyup = ({ key }) => key in KEY_STEPS && this.report();
  }

  set({ interactive, texts }: MapSetup): void {
    this.button.disabled = !interactive;
    this.button.setAttribute('aria-label', texts.pin);
    this.hint.textContent = interactive ? texts.pinHint : '';
  }

  show(point: GeoPoint | null): void {
    if (this.dragStart && point) return;
    this.point = point;
    this.anchors.set(this.button, point);
  }

  private startDrag(event: PointerEvent): void {
    if (!this.point) return;
    event.stopPropagation();
    this.button.setPointerCapture(event.pointerId);
    this.dragStart = { from: this.point, x: event.clientX, y: event.clientY };
  }

  private drag({ clientX, clientY }: PointerEvent): void {
    if (!this.dragStart) return;
    const { from, x, y } = this.dragStart;
    this.move(from, [
      clamp(clientX, 0, innerWidth) - x,
      clamp(clientY, 0, innerHeight - PIN_PIXELS) - y,
    ]);
  }

  private endDrag(): void {
    if (this.point !== this.dragStart?.from) this.report();
    this.dragStart = null;
  }

  private step(event: KeyboardEvent): void {
    const offset = KEY_STEPS[event.key];
    if (!offset || !this.point) return;
    event.preventDefault();
    event.stopPropagation();
    this.move(this.point, offset);
    reveal(this.map, this.point);
  }

  private move(from: GeoPoint, [right, down]: Offset): void {
    const resolution = this.map.getView().getResolution() ?? 0;
    const [x = 0, y = 0] = coordinateOf(from);
    this.point = pointOf([x + right * resolution, y - down * resolution]);
    this.anchors.set(this.button, this.point);
  }

  private report(): void {
    if (this.point) tellApp({ type: 'pinMoved', point: this.point });
  }
}
