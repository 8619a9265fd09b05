html {
  /* A field that takes the focus stays clear of the save bar, with its label and error. */
  scroll-padding: 4rem 0 11rem;
}

.editor {
  padding-bottom: 7rem;
}

.side-by-side {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-lg);
}

.course-frame {
  flex: 1;
  display: grid;
  min-height: 20rem;
  overflow: hidden;
  border: 1px solid var(--color-line);
  border-radius: var(--radius-card);
  background: var(--color-inset);
}
.course-figures {
  display: grid;
  grid-template-columns: repeat(3, 1fr);
  text-align: center;
}
.course-figures div + div {
  border-left: 1px solid var(--color-line);
}
.course-figures dd {
  font-size: 1.25rem;
}

.question {
  border-color: var(--color-warning);
}
.question legend {
  float: left;
  width: 100%;
  margin-bottom: var(--space-sm);
  font-weight: 600;
}
.question .tick {
  clear: both;
}
.question .button {
  margin-top: var(--space-sm);
}

.waypoints {
  columns: 17rem;
}
.waypoints .tick {
  break-inside: avoid;
}
.waypoints .figure {
  flex: none;
  min-width: 4.5rem;
  text-align: right;
}

.column-uses {
  display: grid;
  grid-template-columns: repeat(auto-fill, minmax(11.5rem, 1fr));
  gap: var(--space-md);
}
.column-uses :is(.label, .note) {
  overflow: hidden;
  text-overflow: ellipsis;
  white-space: nowrap;
}
.column-uses .unused select {
  color: var(--color-muted);
}

.preview {
  width: 100%;
  border-collapse: collapse;
  font-size: 0.875rem;
  font-variant-numeric: tabular-nums;
}
.preview :is(th, td) {
  padding: var(--space-sm) 0 var(--space-sm) var(--space-sm);
  border-bottom: 1px solid var(--color-line);
  text-align: right;
  white-space: nowrap;
}
.preview :is(th, td):first-child {
  padding-left: 0;
  text-align: left;
  white-space: normal;
}

.goal {
  display: flex;
  flex-wrap: wrap;
  align-items: start;
  gap: var(--space-sm) var(--space-md);
}
.goal .field {
  flex: 1 1 7.5rem;
  max-width: 10rem;
}
.goal > .note {
  flex: 1 1 18rem;
  align-content: center;
  min-height: var(--target-normal);
}

.row > .leg {
  margin-bottom: calc(-1 * var(--space-xs));
}

.loads {
  list-style: none;
}
.loads li {
  display: grid;
  grid-template-columns: repeat(auto-fit, minmax(min(100%, 20rem), 1fr));
  align-items: center;
  column-gap: var(--space-md);
  min-height: var(--target-normal);
  padding: var(--space-xs) 0;
  border-bottom: 1px solid var(--color-line);
}

.rows:empty {
  display: none;
}
.row {
  display: grid;
  grid-template-columns: minmax(0, 1fr);
  gap: var(--space-md);
  padding: var(--space-lg) 0;
  border-top: 1px solid var(--color-line);
}
/* Laying out hundreds of rows of inputs takes far longer than anything else on the page. */
.row:nth-child(n + 30) {
  content-visibility: auto;
  contain-intrinsic-height: auto 4.5rem;
  overflow-clip-margin: var(--space-xs);
}
.row:last-child {
  padding-bottom: 0;
}

.checkpoint-fields .field:first-child input {
  font-weight: 600;
}
.checkpoint-fields > .button::after {
  content: "";
  width: 0.45rem;
  height: 0.45rem;
  border: solid;
  border-width: 0 2px 2px 0;
  transform: translateY(-2px) rotate(45deg);
}
.checkpoint-fields > .button[aria-expanded="true"]::after {
  transform: translateY(2px) rotate(225deg);
}

.item {
  display: grid;
  grid-template-columns: minmax(0, 1fr) 4.25rem auto;
  align-items: start;
  gap: var(--space-sm);
}
.item .button,
.fields > .button,
.fields > .tick {
  margin-top: var(--label-height);
}
.item + .item {
  --label-height: 0px;
}
.items select {
  flex: 1;
  width: 8rem;
}

@media (width >= 40rem) {
  .goal > :is(.button, .note) {
    margin-top: var(--label-height);
  }
}

@media (width < 60rem) {
  :is(.rule-fields, .task-fields) > :first-child {
    grid-row: 1;
    margin-right: calc(var(--target-normal) + var(--space-md));
  }
  :is(.rule-fields, .task-fields) > .button {
    grid-area: 1 / 2;
    justify-self: end;
  }
}

@media (width >= 60rem) {
  .side-by-side {
    grid-template-columns: repeat(2, minmax(0, 1fr));
    column-gap: var(--space-xl);
  }
  .editor > .side-by-side {
    grid-template-columns: minmax(0, 3fr) minmax(0, 2fr);
    column-gap: var(--space-lg);
  }
  .row {
    padding: var(--space-md) 0;
  }
  .row .checkpoint-fields {
    grid-template-columns: minmax(0, 1fr) 6rem 9.5rem 16.5rem 5.25rem auto;
  }
  /* The stop's field is narrow, so its error runs on under the button. */
  .checkpoint-fields > .field:nth-last-child(2) > .note {
    width: 12rem;
  }
  .row .rule-fields {
    grid-template-columns: minmax(0, 4fr) minmax(0, 3fr) 6rem 5.5rem minmax(0, 4fr) 6.25rem 6.25rem auto;
  }
  .row .task-fields {
    grid-template-columns: minmax(0, 1fr) 12rem 16rem auto;
  }
  .row > .fields > .wide {
    grid-column: auto;
  }

  /* The rows line up as a table, so the first one's labels serve for all. */
  .row + .row > :is(.checkpoint-fields, .rule-fields) {
    --label-height: 0px;
  }
}

.save-bar {
  position: fixed;
  inset: auto 0 0;
  z-index: 3;
  border-top: 1px solid var(--color-line);
  background: var(--color-card);
}
.save-bar > div {
  display: flex;
  flex-wrap: wrap;
  align-items: center;
  justify-content: end;
  gap: var(--space-sm);
  max-width: var(--page-width);
  margin: auto;
  padding: var(--space-md) var(--space-lg);
}
.save-bar p {
  flex: 1 1 5rem;
  font-size: 0.875rem;
  line-height: 1.25;
}
@media (width < 40rem) {
  .save-bar p:has(~ .button ~ .button ~ .button) {
    flex-basis: 100%;
  }
  .save-bar .button {
    padding-inline: var(--space-md);
  }
}
