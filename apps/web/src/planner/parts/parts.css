:root {
  --page-width: 68rem;
  --label-height: 1.375rem;
}

h2 {
  font-size: 1.25rem;
}
h3 {
  font-size: 1rem;
}
fieldset,
legend {
  margin: 0;
  padding: 0;
}
a {
  color: var(--color-accent);
}

.note {
  color: var(--color-muted);
  font-size: 0.8125rem;
  line-height: 1.3;
}
.accent {
  color: var(--color-accent);
}
.warning {
  color: var(--color-warning);
}
.error {
  color: var(--color-behind);
  font-weight: 600;
}

.doubt {
  color: var(--color-warning);
  font-weight: 600;
}
.mark {
  display: inline-block;
  padding: 0 0.4em;
  border: 1px solid;
  border-radius: var(--radius-button);
  color: var(--color-accent);
  font-size: 0.75rem;
  font-weight: 700;
}

.stack {
  display: flex;
  flex-direction: column;
  gap: var(--space-lg);
}
.stack.tight {
  gap: var(--space-sm);
}
.heading,
.buttons {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  gap: var(--space-sm);
}
.heading {
  justify-content: space-between;
  min-height: var(--target-normal);
}

.panel {
  min-width: 0;
  border: 1px solid var(--color-line);
  border-radius: var(--radius-card);
  padding: var(--space-md);
  background: var(--color-inset);
}
.problem {
  border-color: var(--color-behind);
  color: var(--color-behind);
}
.empty {
  align-items: center;
  place-content: center;
  justify-items: center;
  padding: 3rem var(--space-lg);
  text-align: center;
}
.empty p {
  max-width: 24rem;
}

.button {
  display: inline-flex;
  flex: none;
  align-items: center;
  justify-content: center;
  gap: var(--space-sm);
  min-height: var(--target-normal);
  padding: 0 var(--space-lg);
  border: 1px solid var(--color-line);
  border-radius: var(--radius-button);
  background: var(--color-quiet);
  color: var(--color-text);
  font: inherit;
  font-size: 0.875rem;
  font-weight: 600;
  cursor: pointer;
}
.button:enabled:hover {
  border-color: var(--color-text);
}
.button:enabled:active {
  opacity: 0.8;
}
.button:disabled {
  opacity: 0.6;
  cursor: default;
}
.button-accent {
  border-color: var(--color-accent);
  background: var(--color-accent);
  color: var(--color-on-accent);
}
.button-danger {
  color: var(--color-behind);
}
.button-icon {
  width: var(--target-normal);
  padding: 0;
}
.button-icon svg {
  width: 1rem;
  stroke: currentColor;
  stroke-width: 2;
  stroke-linecap: round;
}

.fields {
  display: grid;
  grid-template-columns: repeat(2, minmax(0, 1fr));
  place-content: start;
  align-items: start;
  gap: var(--space-md);
}
.wide {
  grid-column: 1 / -1;
}
.field > .label {
  display: block;
  height: var(--label-height);
  overflow-y: clip;
  white-space: nowrap;
}
.field > .note {
  margin-top: var(--space-xs);
}

:where(.field input, textarea, select) {
  display: block;
  width: 100%;
  min-height: var(--target-normal);
  padding: var(--space-sm) var(--space-md);
  border: 1px solid var(--color-outline);
  border-radius: var(--radius-card);
  background: var(--color-page);
  color: var(--color-text);
  font: inherit;
  text-overflow: ellipsis;
}
textarea {
  resize: vertical;
  text-overflow: clip;
}
::placeholder {
  color: var(--color-placeholder);
  font-family: Inter, system-ui, sans-serif;
  font-weight: 400;
}
input[type="datetime-local"][value=""]:not(:focus) {
  color: var(--color-placeholder);
}
.field :focus-visible {
  outline-offset: -1px;
}
[aria-invalid="true"] {
  border-color: var(--color-behind);
  outline-color: var(--color-behind);
}

[aria-invalid="true"]:has(+ .doubt) {
  border-color: var(--color-warning);
  outline-color: var(--color-warning);
}

.tick {
  display: flex;
  align-items: center;
  gap: var(--space-md);
  min-height: var(--target-normal);
  cursor: pointer;
}
.tick input {
  flex: none;
  width: 1.375rem;
  height: 1.375rem;
  margin: 0;
}
.tick input,
progress {
  accent-color: var(--color-accent);
}
progress {
  width: 100%;
}

.fuel-total ul {
  list-style: none;
}

.profile figcaption {
  display: flex;
  flex-wrap: wrap;
  justify-content: space-between;
  column-gap: var(--space-md);
}
.profile .plot {
  position: relative;
  height: clamp(6rem, 14vw, 9rem);
  border-bottom: 1px solid var(--color-outline);
}
.profile svg {
  display: block;
  width: 100%;
  height: 100%;
}
.profile polygon {
  fill: var(--color-course-line);
  opacity: 0.15;
}
.profile .night {
  fill: var(--color-night-shade);
}
.profile polyline {
  fill: none;
  stroke: var(--color-course-line);
  stroke-width: 2;
  stroke-linejoin: round;
  vector-effect: non-scaling-stroke;
}
.profile .stop {
  display: inline-block;
  width: 9px;
  height: 9px;
  border: 2px solid var(--color-text);
  border-radius: 50%;
  background: var(--color-page);
}
.profile .supplied {
  width: 11px;
  height: 11px;
  border-color: var(--color-accent);
  background: var(--color-accent);
  print-color-adjust: exact;
}
.profile .plot .stop {
  position: absolute;
  translate: -50% -50%;
}
.profile .axis {
  position: relative;
  text-align: right;
}
.profile .axis [style] {
  position: absolute;
  padding-left: 3px;
  border-left: 1px solid var(--color-outline);
}
@media (width < 40rem) {
  .profile .late {
    display: none;
  }
}
