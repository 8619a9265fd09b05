import { css } from "@ultra/presentation";

export const TERRAIN_CSS: string = css`
  .terrain {
    display: flex;
    flex-direction: column;
    padding: 0;
    overflow: hidden;
    font-size: 0.875rem;
  }
  .map {
    display: grid;
    flex: 1 0 22rem;
    background: var(--color-inset);
  }
  .terrain:last-child .map {
    flex-basis: max(22rem, 55vh);
  }
  @media (scripting: none) {
    .map {
      display: none;
    }
  }
  .profile,
  .coordinates {
    padding: var(--space-md) var(--space-lg);
    box-shadow: 0 -1px var(--color-line);
  }
  .profile figcaption,
  .profile p,
  .coordinates {
    display: flex;
    flex-wrap: wrap;
    column-gap: var(--space-md);
    align-items: baseline;
    justify-content: space-between;
    color: var(--color-muted);
  }
  .coordinates .figure {
    user-select: all;
  }
  .profile > svg {
    display: block;
    width: 100%;
    height: 5.5rem;
    margin-block: var(--space-xs);
    overflow: visible;
    stroke-width: 2;
    stroke-linejoin: round;
  }
  .profile use {
    fill: color-mix(in srgb, var(--color-course-line) 14%, var(--color-card));
    stroke: var(--color-course-line);
  }
  .profile .covered {
    fill: color-mix(in srgb, var(--color-runner-dot) 22%, var(--color-card));
    stroke: var(--color-runner-dot);
  }
  .profile .night {
    fill: var(--color-night-shade);
    background: var(--color-night-shade);
    padding-inline: var(--space-sm);
    color: var(--color-text);
  }
  .profile .stretch {
    fill: var(--color-runner-dot);
    opacity: 0.35;
  }
  .key {
    padding: var(--space-sm) var(--space-lg);
    color: var(--color-muted);
  }
  .profile circle {
    fill: var(--color-checkpoint-dot);
    stroke: var(--color-dot-outline);
  }
  .profile .pinned {
    fill: var(--color-dot-outline);
    stroke: var(--color-accent);
    stroke-width: 3;
  }
  .profile .runner {
    fill: var(--color-runner-dot);
    stroke-width: 3;
  }
`;
