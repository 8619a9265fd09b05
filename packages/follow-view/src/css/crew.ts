import { css } from "@ultra/presentation";

export const CREW_CSS: string = css`
  .crew-bar {
    align-items: center;
    font-size: 0.9375rem;
  }
  .crew-bar .figure {
    font-size: 1.125rem;
  }
  .crew-bar a {
    display: inline-block;
    padding-block: 10px;
    margin-block: -10px;
    color: inherit;
  }
  .unsent {
    font-weight: 600;
  }
  .crew-notes {
    margin-bottom: var(--space-md);
    padding-left: var(--space-md);
    border-left: 4px solid var(--color-accent);
    font-size: 1.125rem;
    font-weight: 600;
    white-space: pre-line;
  }
  .stops .crew-notes {
    grid-column: 1 / -1;
    margin: 0;
    font-size: 1rem;
  }
  .stops .units {
    margin-bottom: var(--space-sm);
  }
  .stops .units a {
    flex: 1;
  }
  .actions {
    display: flex;
    flex-wrap: wrap;
    gap: var(--space-sm);
  }
  p.actions,
  .place {
    margin-top: var(--space-sm);
  }
  .waiting :is(.actions > *, .times button),
  .refused button {
    display: grid;
    flex: 1 1 auto;
    place-items: center;
    min-height: var(--target-normal);
    padding-inline: var(--space-md);
    border: 0;
    border-radius: var(--radius-button);
    font: inherit;
    font-weight: 600;
    text-decoration: none;
  }
  .waiting .actions > :not(.main),
  .waiting .times .quiet,
  .refused button {
    background: var(--color-quiet);
    color: inherit;
  }
  .waiting .actions .main {
    flex-basis: 100%;
    min-height: 56px;
    font-size: 1.125rem;
  }
  .place,
  .travel {
    display: flex;
    flex-wrap: wrap;
    gap: var(--space-sm) var(--space-md);
    align-items: center;
    justify-content: space-between;
  }
  .place .figure {
    user-select: all;
    -webkit-user-select: all;
  }
  .place .actions {
    flex: 1 1 14rem;
  }
  .travel span {
    display: block;
  }
  .travel input,
  .times input {
    min-width: 0;
    min-height: var(--target-normal);
    padding-inline: var(--space-md);
    border: 1px solid var(--color-outline);
    border-radius: var(--radius-card);
    background: var(--color-page);
    color: inherit;
    font-family: "Space Grotesk", system-ui, sans-serif;
    font-size: 1.125rem;
  }
  .travel input {
    width: 5rem;
    text-align: center;
  }
  .seen,
  .refused,
  .times label {
    display: grid;
    gap: var(--space-sm);
  }
  .seen > .muted {
    font-size: 0.9375rem;
  }
  .waiting .times {
    display: grid;
    grid-template-columns: repeat(auto-fit, minmax(max(8rem, 40%), 1fr));
  }
  .waiting dd:has(label) {
    margin: 0;
  }
  dd label {
    display: flex;
    gap: var(--space-sm);
    align-items: center;
    min-height: var(--target-normal);
  }
  dd input {
    flex: none;
    width: 26px;
    height: 26px;
    margin: 0;
    accent-color: var(--color-accent);
  }
  dd :checked + span {
    color: var(--color-muted);
    text-decoration: line-through;
  }
  .write-in {
    display: none;
  }
  @media print {
    .write-in {
      display: grid;
      grid-column: 1 / -1;
      grid-template-columns: 1fr 1fr 4fr;
      gap: var(--space-sm);
    }
    .write-in span {
      height: 11mm;
      padding: 2px 4px;
      border: 1px solid var(--color-outline);
      color: var(--color-muted);
      font-size: 0.875rem;
    }
  }
`;
