/* The colours are the theme's, set as variables on .place-map. */
.place-map,
.place-map .leaflet-container {
  position: absolute;
  inset: 0;
  z-index: 0;
}
.place-map .leaflet-container {
  font:
    12px/1.3 system-ui,
    sans-serif;
  background: var(--land);
}
.place-map[data-picks='true'] .leaflet-container {
  cursor: crosshair;
}
.place-map[data-dark='true'] .leaflet-overlay-pane svg {
  filter: brightness(1.7);
}

.place-map .leaflet-container .leaflet-bar {
  border: 0;
  box-shadow: var(--cardShadow);
}
.place-map .leaflet-container .leaflet-bar > * {
  display: grid;
  place-items: center;
  width: 48px;
  height: 48px;
  border: 0;
  color: var(--text);
  background: var(--card);
  cursor: pointer;
}
.place-map .leaflet-container .leaflet-bar > :is(:hover, :active) {
  background: var(--border);
}
.place-map .leaflet-container .leaflet-bar > .leaflet-disabled {
  color: var(--outline);
}
.place-map .fit {
  border-radius: 2px;
}
.place-map .fit::before {
  content: '';
  width: 20px;
  height: 20px;
  background: currentColor;
  mask: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 20 20' fill='none' stroke='black' stroke-width='2'%3E%3Cpath d='M2 7V2h5M13 2h5v5M18 13v5h-5M7 18H2v-5'/%3E%3C/svg%3E");
}
.place-map .leaflet-container :is(.leaflet-control-attribution, .leaflet-control-scale-line) {
  font-size: 11px;
  color: var(--muted);
  background: var(--card);
  border-color: var(--muted);
  text-shadow: none;
}
.place-map .leaflet-container .leaflet-control-attribution {
  padding: 2px 10px;
  border-top-left-radius: 6px;
}

.place-map .pin {
  display: grid;
  place-content: center;
  height: 100%;
}
.place-map .dot {
  display: grid;
  place-items: center;
  box-sizing: border-box;
  min-width: 16px;
  height: 16px;
  border: 2px solid var(--onFill);
  border-radius: 20px;
  font-size: 11px;
  font-weight: 700;
  color: var(--onFill);
  background: var(--own, var(--primary));
  box-shadow: var(--cardShadow);
}
.place-map .dot:not(:empty) {
  min-width: 22px;
  height: 22px;
  padding: 0 2px;
}
.place-map :is(.cluster, .van, .depot) > span.dot {
  min-width: 32px;
  height: 32px;
}
.place-map .cluster .dot {
  color: var(--text);
  background: var(--card);
  border-color: var(--outline);
}
.place-map .depot .dot {
  border-radius: 8px;
  background: var(--neutral);
  --shape: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 20 20'%3E%3Cpath d='M10 2l9 8h-3v7h-4v-5H8v5H4v-7H1z'/%3E%3C/svg%3E");
}
.place-map .van .dot {
  --shape: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 20 20'%3E%3Cpath d='M1 4h11v9H1zM13 7h3l3 3v3h-6z'/%3E%3Ccircle cx='5' cy='15' r='2.2'/%3E%3Ccircle cx='15' cy='15' r='2.2'/%3E%3C/svg%3E");
}
.place-map :is(.van, .depot) .dot:empty::before {
  content: '';
  width: 18px;
  height: 18px;
  background: currentColor;
  mask: var(--shape);
}

/* A stop's mark differs in shape, so that it reads without its colour. */
.place-map .toDo .dot {
  min-width: 13px;
  height: 13px;
  border: 3px solid var(--own);
  color: var(--own);
  background: var(--onFill);
}
.place-map .toDo .dot:not(:empty) {
  min-width: 22px;
  height: 22px;
  border-width: 2px;
}
.place-map .delivered .dot {
  border-width: 1px;
  --shape: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 20 20' fill='none' stroke='black' stroke-width='3'%3E%3Cpath d='M4.5 10.5l4 4 7-8'/%3E%3C/svg%3E");
}
.place-map :is(.late, .exception) .dot {
  min-width: 22px;
  height: 22px;
  background: var(--error);
}
.place-map .late .dot {
  --shape: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 20 20' fill='none' stroke='black' stroke-width='2.6'%3E%3Cpath d='M9.5 2v9l6 3.5'/%3E%3C/svg%3E");
}
.place-map .exception .dot {
  min-width: 28px;
  height: 25px;
  padding-top: 8px;
  border: 0;
  border-radius: 0;
  clip-path: polygon(50% 0, 100% 100%, 0 100%);
  --shape: url("data:image/svg+xml,%3Csvg xmlns='http://www.w3.org/2000/svg' viewBox='0 0 20 20'%3E%3Cpath d='M8 0h4v12H8zM8 15h4v4H8z'/%3E%3C/svg%3E");
}
.place-map .exception {
  filter: drop-shadow(0 0 1px var(--onFill)) drop-shadow(0 0 1px var(--onFill));
}
.place-map :is(.delivered, .late, .exception) .dot::before {
  content: '';
  width: 13px;
  height: 13px;
  background: currentColor;
  mask: var(--shape);
}
.place-map .faded:not(.van) .dot {
  opacity: 0.3;
}

.place-map .label {
  position: absolute;
  top: 0;
  left: 0;
  max-width: 170px;
  padding: 1px 5px;
  overflow: hidden;
  border-radius: 4px;
  white-space: nowrap;
  text-overflow: ellipsis;
  color: var(--text);
  background: var(--card);
}
.place-map :is(.van, .depot) .label {
  font-weight: 700;
  box-shadow: var(--cardShadow);
}

.place-map .leaflet-marker-icon:not(:hover, :focus) :is(.crowded, .quiet .label, .faded .label) {
  visibility: hidden;
}
