import { css } from "@ultra/presentation";

export const LAYOUT_CSS: string = css`
  .follow {
    max-width: 40rem;
    margin: auto;
    padding: var(--space-lg);
  }
  .follow,
  header,
  .follow main {
    display: grid;
    grid-template-columns: minmax(0, 1fr);
    gap: var(--space-md);
  }
  ol,
  ul {
    list-style: none;
  }
  strong {
    font-weight: 600;
  }
  .zone {
    font-size: 0.875rem;
    text-align: center;
  }
  footer {
    padding-block: var(--space-md);
    font-size: 0.875rem;
  }
  .names {
    display: flex;
    gap: var(--space-md);
    align-items: center;
    justify-content: space-between;
  }
  .names h1 {
    font-size: 1.5rem;
  }
  .race {
    color: var(--color-accent);
  }
  .units {
    display: flex;
    flex: none;
    border-radius: var(--radius-card);
    background: var(--color-quiet);
  }
  .units a {
    display: grid;
    place-items: center;
    min-width: var(--target-normal);
    min-height: var(--target-normal);
    border-radius: inherit;
    color: var(--color-muted);
    font-weight: 600;
    text-decoration: none;
  }
  .units [aria-current="true"] {
    border: 1px solid var(--color-outline);
    background: var(--color-page);
    color: var(--color-text);
  }
  a:active,
  button:active {
    opacity: 0.7;
  }
  .vitals,
  .vitals > div {
    display: flex;
    column-gap: var(--space-md);
    align-items: start;
    font-size: 0.9375rem;
  }
  .vitals > div {
    flex: 1;
    flex-wrap: wrap;
  }
  .situation,
  .battery {
    display: flex;
    gap: 6px;
    align-items: center;
  }
  .situation {
    font-weight: 600;
  }
  .situation::before {
    content: "";
    border: 5px solid;
    border-radius: 50%;
  }
  .panel {
    padding: var(--space-md) var(--space-lg);
    border: 1px solid var(--color-outline);
    border-radius: var(--radius-callout);
    background: var(--color-inset);
    font-size: 0.9375rem;
  }
  /* Shows itself if neither a script nor a reload has replaced it in time. */
  .stalled {
    position: fixed;
    z-index: 1;
    inset: auto var(--space-md) var(--space-md);
    animation: wait 90s step-end;
  }
  .stalled a {
    color: inherit;
  }
  @keyframes wait {
    from {
      visibility: hidden;
    }
  }
  .follow .text {
    color: var(--color-text);
  }
  .follow .ahead {
    color: var(--color-ahead);
  }
  .follow .behind {
    color: var(--color-behind);
  }
  .follow .warning {
    color: var(--color-warning);
  }

  @media screen and (min-width: 60rem) {
    .follow {
      padding: var(--space-xl);
    }
  }
  @media screen and (min-width: 60rem) and (scripting: enabled) {
    .follow:has(.terrain) {
      max-width: 30rem;
      margin: 0;
    }
    .follow:has(.terrain) .terrain {
      position: fixed;
      inset: var(--space-xl) var(--space-xl) var(--space-xl) 30rem;
    }
    .profile > svg {
      height: 8rem;
    }
  }
`;
