// The one map page. The app shows it in a WebView or an iframe, and tells it all that it draws.
import './page.css';
import { defaults as defaultInteractions } from 'ol/interaction/defaults';
import OlMap from 'ol/Map';
import View from 'ol/View';
import type {
  MapCamera,
  MapScene,
  MapSetup,
} from '@item-sharing/mobile/src/platform/map-messages';
import {
  MAP_PALETTES,
  MAP_ZOOM,
} from '@item-sharing/shared/constants/map.constants';
import { PALETTES } from '@item-sharing/shared/constants/theme.constants';
import { Anchors } from './anchors';
import { listenToApp, tellApp } from './bridge';
import { moveCamera, reveal, viewportOf } from './camera';
import { Circles } from './circles';
import { Controls } from './controls';
import { createElement } from './elements';
import { pointOf } from './geometry';
import { FONT_FAMILY } from './labels';
import { Markers } from './markers';
import { Obstacles } from './obstacles';
import { Pin } from './pin';
import { RingLabels } from './ring-labels';
import { createStyle } from './style';
import { addTiles } from './tiles';

const target = document.body.appendChild(createElement('div', 'map'));
target.setAttribute('role', 'group');
target.style.fontFamily = FONT_FAMILY;
const map = new OlMap({
  target,
  view: new View({ maxZoom: MAP_ZOOM.most, enableRotation: false }),
  controls: [],
  interactions: defaultInteractions({
    altShiftDragRotate: false,
    pinchRotate: false,
    shiftDragZoom: false,
  }),
  // In pixels: a fingertip rolls a little during a tap.
  moveTolerance: 6,
});
const anchors = new Anchors(map);
const controls = new Controls(map);
const tiles = addTiles(map, inView => {
  controls.showTiles(inView);
  if (inView.hasNoRoads === hasNoRoads) return;
  hasNoRoads = inView.hasNoRoads;
  drawScene();
});
const obstacles = new Obstacles(map);
const circles = new Circles(map, anchors);
const markers = new Markers(map, anchors);
const pin = new Pin(map, anchors);
const ringLabels = new RingLabels(map, anchors, () => obstacles.update());

let setup: MapSetup | undefined;
let scene: MapScene = {};
let hasNoRoads = false;
/** What the tiles' style was made for. A new style draws every tile again. */
let styleKey = '';
/** A hidden map has no size to fit a camera to, so the camera waits. */
let awaitedCamera: MapCamera | undefined;

function applySetup(next: MapSetup): void {
  const { scheme, language, interactive, texts } = next;
  setup = next;

  const { style } = Object.assign(document.documentElement, { lang: language });
  const colours = { ...PALETTES[scheme], land: MAP_PALETTES[scheme].land };
  for (const [name, colour] of Object.entries(colours))
    style.setProperty(`--${name}`, colour);
  document.title = texts.map;

  target.setAttribute('aria-label', texts.map);
  target.tabIndex = interactive ? 0 : -1;
  map.getInteractions().forEach(gesture => gesture.setActive(interactive));
  controls.set(next);
  pin.set(next);
}

function drawScene(): void {
  if (!setup) return;
  const { scheme, language } = setup;
  const { viewer, limit, area, coveredBelow = 0 } = scene;
  // With no viewer to draw rings around, a grid shows that the map moves.
  const key = `${scheme} ${language} ${!viewer}`;
  if (key !== styleKey)
    tiles.setStyle(createStyle(MAP_PALETTES[scheme], language, !viewer));
  styleKey = key;

  const rings = (hasNoRoads && scene.rings) || [];
  circles.show({ ...scene, rings }, setup);
  markers.show(scene, language);
  controls.keepAbove(coveredBelow);
  ringLabels.show(
    viewer
      ? {
          centre: viewer,
          limit,
          area,
          rings: rings.filter(ring => ring.metres !== limit?.metres),
          coveredBelow,
        }
      : null,
  );
}

function applyScene(next: MapScene): void {
  const { markers: all, selectedId, coveredBelow = 0 } = next;
  const mayBeCovered =
    selectedId !== scene.selectedId || next.coveredBelow !== scene.coveredBelow;
  const selected = all?.find(marker => marker.id === selectedId);
  if (selected && mayBeCovered) reveal(map, selected, coveredBelow);
  scene = next;
  pin.show(next.pin ?? null);
  drawScene();
}

function followCamera(): void {
  if (!awaitedCamera || !map.getSize()?.every(side => side > 0)) return;
  moveCamera(map, awaitedCamera, scene.coveredBelow ?? 0);
  awaitedCamera = undefined;
}

listenToApp(message => {
  switch (message.type) {
    case 'setup':
      applySetup(message.setup);
      return drawScene();
    case 'scene':
      return applyScene(message.scene);
    case 'camera':
      awaitedCamera = message.camera;
      return followCamera();
  }
});

map.on('change:size', followCamera);
map.on('moveend', () => {
  const viewport = viewportOf(map, scene.coveredBelow ?? 0);
  tellApp({ type: 'viewChanged', viewport });
});
map.on('singleclick', ({ coordinate, originalEvent }) => {
  if (!(originalEvent.target as Element).closest('button'))
    tellApp({ type: 'backgroundPressed', point: pointOf(coordinate) });
});
for (const type of ['pointerdown', 'wheel', 'keydown']) {
  target.addEventListener(type, () => tellApp({ type: 'touched' }), {
    capture: true,
    passive: true,
  });
}
tellApp({ type: 'ready' });
