import { css } from "@ultra/presentation";

export const PRINT_CSS: string = css`
  @page {
    margin: 14mm;
  }
  @media print {
    html {
      font-size: 11px;
    }
    body,
    .card {
      background: none;
    }
    .follow,
    .follow main {
      display: block;
      max-width: none;
      padding: 0;
    }
    main > * {
      margin-top: var(--space-md);
    }
    .units,
    .waiting,
    .map,
    .key,
    .countdown,
    .on-screen,
    .stops button,
    .stops ol > li::before,
    .stops ol > li::after {
      display: none;
    }
    .on-paper {
      display: block;
    }
    [data-address]::after {
      content: "Live page: " attr(data-address);
    }
    .stops > .spread {
      min-height: 0;
    }
    .figures {
      grid-template-columns: repeat(4, 1fr);
    }
    .stops ol > li {
      padding: 0;
      break-inside: avoid;
    }
    .stops .card {
      grid-template-columns: 1fr 8rem 1.4fr;
      align-items: end;
      padding: var(--space-sm) 0;
      border: solid var(--color-outline);
      border-width: 1px 0 0;
      border-radius: 0;
      box-shadow: none;
    }
    .stops .clock {
      justify-items: start;
    }
    .stops .facts {
      grid-column: auto;
      justify-content: end;
    }
    .stops .crew-lists {
      display: block;
      grid-column: 1 / -1;
    }
    .crew-lists div {
      display: flex;
      flex-wrap: wrap;
      column-gap: var(--space-lg);
      align-items: baseline;
    }
    .crew-lists dt {
      width: 5rem;
    }
    .crew-lists dd::before {
      content: "";
      display: inline-block;
      margin-right: var(--space-xs);
      padding: var(--space-xs);
      border: 1px solid;
    }
  }
`;
