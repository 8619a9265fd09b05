import { css } from "@ultra/presentation";

export const STOPS_CSS: string = css`
  .stops > .spread {
    align-items: center;
    min-height: var(--target-normal);
    margin-block: 6px;
  }
  .stops h2 {
    font-size: 1.25rem;
  }
  .stops h3 {
    margin-top: 2px;
    font-size: 1.0625rem;
  }
  .stops ol > li {
    position: relative;
    padding: 5px 0 5px 30px;
  }
  /* The rail, and the ring on it. */
  .stops ol > li::before,
  .stops ol > li::after {
    content: "";
    position: absolute;
  }
  .stops ol > li::before {
    inset: 0 auto 0 9px;
    border-left: 2px solid var(--color-line);
  }
  .stops ol > li:first-child::before {
    top: 28px;
  }
  .stops ol > li:last-child::before {
    bottom: calc(100% - 28px);
  }
  .stops ol > li::after {
    top: 28px;
    left: 0;
    width: 20px;
    height: 20px;
    border: 2px solid var(--color-outline);
    border-radius: 50%;
    background: var(--color-page);
  }
  .stops ol > .stop-passed::before {
    border-color: var(--color-accent);
  }
  .stops ol > .stop-passed::after {
    content: "✓" / "";
    border: 0;
    background: var(--color-accent);
    color: var(--color-on-accent);
    font:
      700 12px/20px system-ui,
      sans-serif;
    text-align: center;
  }
  .stops ol > :is(.stop-here, .stop-next)::after {
    border: 4px solid var(--color-accent);
  }
  .stops .card {
    display: grid;
    grid-template-columns: minmax(0, 1fr) auto;
    gap: var(--space-xs) var(--space-md);
    padding-block: var(--space-md);
  }
  .stop-passed .card {
    background: none;
  }
  :is(.stop-here, .stop-next) .card {
    border-color: var(--color-accent);
    box-shadow: inset 0 0 0 1px var(--color-accent);
  }
  :is(.stop-here, .stop-next) p.label {
    color: var(--color-accent);
  }
  .stops .clock {
    display: grid;
    align-content: start;
    justify-items: end;
  }
  .stops .figure {
    font-size: 1.375rem;
    line-height: 1.15;
  }
  .on-paper,
  .stops .crew-lists {
    display: none;
  }
`;
