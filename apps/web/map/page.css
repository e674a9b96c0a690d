/* The colours are the app's: main.ts sets a variable for each. */

html,
body,
.map {
  height: 100%;
  margin: 0;
  overflow: hidden;
}

.map {
  background: var(--land);
  color: var(--text);
  font-size: 13px;
  font-weight: 600;
  line-height: 1;
  -webkit-user-select: none;
  user-select: none;
  -webkit-touch-callout: none;
  -webkit-tap-highlight-color: transparent;
  -webkit-text-size-adjust: 100%;
  outline: none;
  touch-action: none;
}

.map:focus-visible::after {
  content: '';
  position: absolute;
  inset: 0;
  border: 2px solid var(--primary);
  pointer-events: none;
}

/* Unlike `hidden`, this cannot be scrolled by the focus reaching a marker at the edge. */
.ol-viewport {
  overflow: clip !important;
}

[hidden] {
  display: none !important;
}

button {
  display: grid;
  place-content: center;
  width: 44px;
  height: 44px;
  padding: 0;
  border: 0;
  background: none;
  color: inherit;
  font: inherit;
  cursor: pointer;
  pointer-events: auto;
}

button:focus-visible {
  outline: 2px solid var(--text);
  outline-offset: -2px;
}

button:active {
  opacity: 0.7;
}

.anchored {
  position: absolute;
  transform: translate(-50%, -50%);
  white-space: nowrap;
}

/* Items are the colour of an item's circle, and the viewer that of the ring. */

.marker {
  z-index: 2;
  border-radius: 22px;
}

.marker span {
  display: grid;
  place-content: center;
  box-sizing: border-box;
  border: 2px solid var(--background);
  border-radius: 22px;
  background: var(--secondary);
  color: var(--onPrimary);
  box-shadow: 0 1px 3px var(--scrim);
}

.marker .dot {
  width: 20px;
  height: 20px;
}

.marker .count {
  width: max-content;
  min-width: 32px;
  height: 32px;
  padding: 0 5px;
}

.marker .photo {
  position: relative;
  width: 42px;
  height: 42px;
  box-shadow:
    0 0 0 1.5px var(--secondary),
    0 2px 5px var(--scrim);
}

.marker img {
  width: 38px;
  height: 38px;
  border-radius: 50%;
  object-fit: cover;
  pointer-events: none;
}

.marker .photo .count {
  position: absolute;
  top: -7px;
  right: -8px;
  min-width: 21px;
  height: 21px;
  padding: 0 4px;
  font-size: 11px;
}

.marker[aria-current='true'] {
  z-index: 3;
}

.marker[aria-current='true'] > span {
  transform: scale(1.2);
  box-shadow: 0 0 0 3px var(--text);
}

.viewer {
  z-index: 1;
  box-sizing: border-box;
  width: 18px;
  height: 18px;
  border: 4px solid var(--primary);
  border-radius: 50%;
  background: var(--background);
}

.viewer.live {
  border: 3px solid var(--onScrim);
  background: var(--primary);
  box-shadow: 0 0 0 4px color-mix(in srgb, var(--primary) 30%, transparent);
}

.ring-label {
  display: flex;
  align-items: center;
  gap: 3px;
  padding: 3px 7px;
  border: 1px solid color-mix(in srgb, var(--primary) 30%, var(--background));
  border-radius: 12px;
  background: var(--background);
  color: var(--muted);
  font-size: 11px;
  font-weight: 400;
}

.ring-label b {
  color: var(--text);
  font-weight: 600;
}

.ring-label svg {
  height: 11px;
  margin-left: 3px;
  fill: currentColor;
}

.ring-label.limit {
  border-color: var(--primary);
  font-size: 12px;
}

.ring-label.limit b {
  color: var(--primary);
}

/* A square with three round corners, turned so that the fourth touches the point. */

.pin {
  z-index: 4;
  border-radius: 8px;
  transform: translate(-50%, -100%);
  cursor: grab;
}

.pin::before {
  content: '';
  box-sizing: border-box;
  width: 31px;
  height: 31px;
  border: 2px solid var(--background);
  border-radius: 50% 50% 0;
  background:
    radial-gradient(circle, var(--background) 4.5px, transparent 5.5px),
    var(--secondary);
  box-shadow: 1px 1px 3px var(--scrim);
  transform: rotate(45deg);
}

.corner {
  position: absolute;
  top: 8px;
  right: 8px;
  display: grid;
  gap: 8px;
}

.zoom,
.compass {
  border: 1px solid var(--frostBorder);
  background: var(--raised);
  box-shadow: 0 1px 4px var(--shadow);
}

.compass {
  display: grid;
  place-content: center;
  justify-items: center;
  gap: 1px;
  width: 44px;
  height: 44px;
  border-radius: 50%;
  font-size: 10px;
}

.compass svg {
  height: 24px;
  fill: var(--inputBorder);
}

.compass path:first-child {
  fill: var(--error);
}

.zoom {
  border-radius: 12px;
  font-size: 22px;
  font-weight: 400;
}

.zoom button + button {
  border-top: 1px solid var(--divider);
}

.footer {
  position: absolute;
  right: 0;
  left: 0;
  display: flex;
  flex-wrap: wrap;
  align-items: flex-end;
  gap: 2px 8px;
  padding: 6px 8px;
  color: var(--muted);
  font-size: 10px;
  font-weight: 400;
  line-height: 14px;
  pointer-events: none;
}

.scale-inner {
  box-sizing: border-box;
  border: 1px solid;
  border-top: 0;
  background: var(--frost);
  text-align: center;
  white-space: nowrap;
}

.notes {
  margin-left: auto;
  font-size: min(10px, 3.4vw);
  display: grid;
  justify-items: end;
  gap: 2px;
  text-align: right;
}

.note:not(:empty) {
  padding: 0 4px;
  border-radius: 4px;
  background: var(--frost);
}
