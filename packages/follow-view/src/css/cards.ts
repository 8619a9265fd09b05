import { css } from "@ultra/presentation";

export const CARDS_CSS: string = css`
  .now:empty {
    display: none;
  }
  .now > * + *,
  .lay-out {
    margin-top: var(--space-md);
    padding-top: var(--space-md);
    border-top: 1px solid var(--color-line);
  }
  .spread {
    display: flex;
    flex-wrap: wrap;
    column-gap: var(--space-md);
    align-items: baseline;
    justify-content: space-between;
  }
  .detail {
    font-weight: 600;
    line-height: 1.1;
  }
  .title,
  .pinned select {
    font:
      700 1.5rem/1.2 Lexend,
      system-ui,
      sans-serif;
  }
  .title {
    margin-top: 2px;
  }
  .when {
    margin-block: var(--space-xs) 2px;
    align-items: center;
  }
  .when .clock .figure,
  .result {
    font-size: 2.5rem;
    line-height: 1.15;
    letter-spacing: -0.02em;
  }
  .when .clock .figure {
    display: inline-block;
  }
  .when .long .figure {
    font-size: min(1.75rem, 7.5vw);
  }
  .clock small {
    font-size: 1rem;
    letter-spacing: 0;
  }
  .countdown {
    margin-block: var(--space-xs);
    padding: 3px 12px;
    border: 1px solid;
    border-radius: var(--radius-pill);
    font-size: 0.9375rem;
  }
  .countdown.soon {
    font-size: 1.0625rem;
  }
  .countdown.soon,
  .waiting button {
    border-color: var(--color-accent);
    background: var(--color-accent);
    color: var(--color-on-accent);
  }
  .facts {
    grid-column: 1 / -1;
    color: var(--color-muted);
    font-size: 0.9375rem;
  }
  .facts [class] {
    font-weight: 600;
  }
  .figures {
    display: grid;
    grid-template-columns: repeat(auto-fit, minmax(max(7.5rem, 40%), 1fr));
    gap: var(--space-md);
  }
  .figures .figure {
    font-size: 1.75rem;
    line-height: 1.15;
  }
  .figures dd {
    font-size: 0.9375rem;
  }
  .note {
    display: inline-block;
  }
  /* What the runner asks for must not lie below a long list. */
  .message {
    order: -2;
  }
  .waiting.pinned {
    order: -1;
    border-color: var(--color-accent);
    box-shadow: inset 0 0 0 1px var(--color-accent);
  }
  .waiting form {
    display: flex;
    gap: var(--space-sm);
    margin-block: 6px 2px;
  }
  .picker {
    position: relative;
    flex: 1;
  }
  .picker::after {
    content: "";
    position: absolute;
    top: calc(50% - 7px);
    right: 18px;
    padding: 4px;
    border: solid;
    border-width: 0 2px 2px 0;
    rotate: 45deg;
    pointer-events: none;
  }
  select,
  :where(.waiting, .stops) button {
    min-height: var(--target-normal);
    padding-inline: var(--space-md);
    border: 0;
    border-radius: var(--radius-button);
    background: var(--color-quiet);
    color: inherit;
    font: inherit;
    font-weight: 600;
    cursor: pointer;
  }
  select {
    width: 100%;
    padding-right: 40px;
    border: 1px solid var(--color-outline);
    border-radius: var(--radius-card);
    background: var(--color-page);
    text-overflow: ellipsis;
    appearance: none;
  }
  option {
    font:
      1rem Inter,
      system-ui,
      sans-serif;
  }
  .crew-lists {
    display: grid;
    grid-template-columns: repeat(auto-fit, minmax(8rem, 1fr));
    gap: var(--space-md);
  }
  .waiting dd {
    margin-top: 6px;
    font-size: 1.0625rem;
    font-weight: 600;
    line-height: 1.25;
  }
`;
