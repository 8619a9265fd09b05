.page.printout {
  max-width: 48rem;
}
.printout .back {
  align-self: center;
}

.pace-card {
  width: 100%;
  border-collapse: collapse;
}
.pace-card :is(th, td) {
  padding: 2px 0 2px var(--space-md);
  overflow-wrap: normal;
  text-align: right;
  vertical-align: baseline;
}
.pace-card tr > :first-child {
  padding-left: 0;
  overflow-wrap: anywhere;
  text-align: left;
}
.pace-card :is(thead, tbody) {
  border-bottom: 1px solid var(--color-outline);
}
.pace-card .figure {
  font-size: 1.125rem;
}
.pace-card tbody,
.bag-slip,
.fuel-total,
.reminders li {
  break-inside: avoid;
}

.reminders {
  columns: 18rem;
  list-style: none;
  font-size: 0.875rem;
}

.bag-lists {
  margin-top: var(--space-xl);
  break-before: page;
}
.bag-slips {
  columns: 13rem;
  column-gap: var(--space-sm);
}
.bag-slips > * {
  margin-bottom: var(--space-sm);
  padding: var(--space-md);
}
.bag-slip {
  border: 1px dashed var(--color-outline);
}
.bag-slip li {
  padding-left: 1.4em;
  list-style: none;
}
.bag-slip li::before {
  content: "";
  display: inline-block;
  width: 0.85em;
  height: 0.85em;
  margin: 0 0.55em 0 -1.4em;
  border: 1.5px solid;
}
.slip-notes {
  font-size: 0.875rem;
  white-space: pre-line;
}

@media screen and (width < 34rem) {
  .pace-card :is(th, td) {
    padding-left: var(--space-sm);
  }
  .pace-card,
  .pace-card .figure {
    font-size: 0.9375rem;
  }
  .pace-card .note {
    font-size: 0.75rem;
  }
}

@page {
  margin: 12mm;
}

@media print {
  :root {
    color-scheme: light;
  }
  body {
    background: none;
  }
  .top-bar,
  .screen-only {
    display: none;
  }
  .page.printout {
    display: block;
    max-width: none;
    padding: 0 6px;
  }
  .printout .stack:not(.tight) {
    gap: var(--space-sm);
  }
  .printout .plot {
    height: 4.5rem;
    print-color-adjust: exact;
  }
  .printout h1 {
    font-size: 1.375rem;
  }
  .pace-card,
  .pace-card .figure {
    font-size: 0.875rem;
  }
  .reminders {
    font-size: 0.75rem;
  }
  .pace-card :is(th, td) {
    padding-block: 0;
    /* So that a 100-mile race's two dozen stations fit a Letter sheet, which is shorter than A4. */
    line-height: 1.15;
  }
  .pace-card .note {
    font-size: 0.75rem;
    white-space: nowrap;
  }
  .bag-lists {
    margin-top: 0;
    font-size: 0.875rem;
  }
}
