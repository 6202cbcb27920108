import { PALETTES } from '@bowls/domain/look';
import { BASE, colours, css } from './base';

// Widths are in ems, so that large text gets the narrow layout.
export const PAGE_STYLE = css`
  :root {
    color-scheme: light dark;
    ${colours(PALETTES.light)};
  }
  @media screen and (prefers-color-scheme: dark) {
    :root {
      ${colours(PALETTES.dark)};
    }
  }
  ${BASE}
  body {
    line-height: 1.5;
  }
  h1 {
    font-size: clamp(1.25rem, 7vw, 1.75rem);
  }
  h2 {
    font-size: 1.125rem;
  }
  h3 {
    font-size: 1rem;
  }
  a {
    color: var(--green);
  }
  :focus-visible {
    outline: 3px solid;
    outline-offset: -3px;
  }
  header a {
    color: inherit;
    display: inline-block;
    padding: 10px 0;
    font-weight: 600;
  }
  header > div,
  main,
  footer {
    max-width: 50rem;
    margin: auto;
    padding: 16px;
  }
  .wide header > div,
  .wide main,
  .wide footer,
  .embedded main,
  .embedded footer {
    max-width: 110rem;
  }
  .embedded main {
    padding: 8px;
  }
  .embedded h1 {
    font-size: 1.125rem;
  }
  main,
  section,
  footer,
  .parts {
    display: grid;
    gap: 12px;
    grid-template-columns: minmax(0, 1fr);
    align-content: start;
  }
  main,
  .parts {
    gap: 24px;
  }
  small,
  .small {
    font-size: 0.875rem;
  }
  nav,
  .actions {
    display: flex;
    flex-wrap: wrap;
    gap: 8px;
  }
  nav a,
  .actions a {
    padding: 12px 16px;
    border-radius: 12px;
    font-weight: 700;
    text-decoration: none;
    background: var(--greenTint);
    border: 1px solid var(--hairline);
  }
  .actions .main,
  nav [aria-current] {
    background: var(--main);
    color: var(--onMain);
    border-color: var(--main);
  }
  a:active {
    opacity: 0.7;
  }
  .padded,
  .rows > li {
    padding: 12px 16px;
  }
  .rows > li + li {
    border-top: 1px solid var(--hairline);
  }
  .rows > .link {
    padding: 0;
  }
  .link a {
    display: block;
    position: relative;
    padding: 12px 36px 12px 16px;
    color: inherit;
    text-decoration: none;
  }
  .link a::after {
    content: '';
    position: absolute;
    right: 18px;
    top: calc(50% - 5px);
    width: 9px;
    height: 9px;
    border: solid var(--quiet);
    border-width: 2px 2px 0 0;
    transform: rotate(45deg);
  }
  .link a:hover b {
    text-decoration: underline;
  }
  .link small {
    display: block;
  }
  .champion {
    background: var(--greenTint);
    color: var(--green);
    font-size: 1.125rem;
  }
  .typed {
    white-space: pre-line;
  }
  .scrolls {
    overflow-x: auto;
    position: relative;
  }
  th,
  td {
    padding: 12px 6px;
  }
  tr > :first-child {
    padding-left: 12px;
  }
  tr > :last-child {
    padding-right: 12px;
  }
  .league .name {
    width: 100%;
    min-width: 5.5em;
    overflow-wrap: break-word;
  }
  .name a {
    display: block;
    margin: -12px 0;
    padding: 12px 0;
  }
  .score .side {
    font-size: 1.25rem;
  }
  summary {
    padding: 12px 0;
    color: var(--green);
    font-weight: 600;
    cursor: pointer;
  }
  .ends th {
    white-space: normal;
  }
  .tie {
    position: relative;
    padding: 8px 12px;
    break-inside: avoid;
  }
  .tie .side {
    padding: 3px 0;
  }
  .tie .small {
    margin-top: 4px;
    padding-top: 4px;
    border-top: 1px solid var(--hairline);
  }
  .round > div {
    margin: 16px 0 8px;
  }
  .round:first-child > div {
    margin-top: 0;
  }
  .round li {
    padding: 4px 0;
  }
  .bye,
  .paper {
    display: none;
  }
  @media screen and (max-width: 36em) {
    .league,
    .league > * {
      display: block;
    }
    .league tr {
      display: flex;
      flex-wrap: wrap;
      padding: 8px 12px;
    }
    .league tr > * {
      padding: 0;
      background: none;
    }
    .league thead {
      background: var(--greenTint);
    }
    .league tr > :first-child {
      width: 2.25rem;
      padding: 0;
      text-align: left;
    }
    .league .name {
      width: calc(100% - 5.5rem);
      min-width: 0;
    }
    .league tr > .won {
      width: 3.25rem;
      padding: 0;
    }
    .figure {
      order: 1;
      flex: 3;
      font-size: 0.875rem;
    }
    .long {
      flex: 5;
    }
  }
  @media screen and (max-width: 19.9em) {
    .league thead {
      position: absolute;
      clip-path: inset(50%);
    }
    .league tr > :first-child {
      width: 1.75rem;
    }
    .league .name {
      width: calc(100% - 1.75rem);
    }
    .league tr > .figure,
    .league tr > .won {
      flex: none;
      width: auto;
      margin: 0 0.6rem 0 0;
      font-size: 0.875rem;
    }
    .figure::before {
      content: attr(data-label) ' ';
    }
    .league .won::after {
      content: ' Pts';
    }
  }
  @media screen and (min-width: 48em) {
    th,
    td {
      padding-inline: 8px;
    }
  }
  @media screen and (min-width: 72em) {
    .beside {
      grid-template-columns: minmax(0, 3fr) minmax(0, 2fr);
    }
    .abreast {
      grid-template-columns: repeat(2, minmax(0, 1fr));
    }
  }
  @media screen and (min-width: 48em) {
    .narrow {
      display: none;
    }
    .bracket {
      display: grid;
      grid-auto-flow: column;
      grid-template-rows: auto 1fr;
      grid-auto-columns: minmax(12.5rem, 22rem);
      column-gap: 32px;
      overflow-x: auto;
      position: relative;
    }
    .round {
      display: contents;
    }
    .round > div {
      margin-top: 0;
    }
    .round ol {
      display: grid;
      grid-auto-rows: 1fr;
    }
    .round li {
      display: grid;
      align-items: center;
      position: relative;
    }
    .round:not(:last-child) li:not(.empty)::after,
    .round + .round li::before {
      content: '';
      position: absolute;
      width: 17px;
      border-style: solid;
      border-color: var(--outline);
      box-sizing: border-box;
    }
    .round + .round li::before {
      right: 100%;
      top: calc(50% - 1px);
      border-width: 2px 0 0;
    }
    .round li:nth-child(odd)::after {
      left: 100%;
      top: calc(50% - 1px);
      bottom: -1px;
      border-width: 2px 2px 0 0;
    }
    .round li:nth-child(even)::after {
      left: 100%;
      top: -1px;
      bottom: calc(50% - 1px);
      border-width: 0 2px 2px 0;
    }
    .round + .round .unfed::before {
      display: none;
    }
  }
  @media screen and (max-width: 47.99em), print {
    .round .bye {
      display: none;
    }
  }
  @media print {
    body {
      background: none;
      font-size: 10pt;
    }
    header {
      background: none;
      color: inherit;
    }
    header > div,
    main,
    footer {
      max-width: none;
      padding: 6px 2px;
    }
    main,
    section,
    .parts {
      display: block;
    }
    main > *,
    .parts > *,
    section > * {
      margin-bottom: 8px;
    }
    a {
      color: inherit;
      text-decoration: none;
    }
    nav,
    .actions,
    footer > .quiet {
      display: none;
    }
    h2,
    h3,
    .round > div {
      break-after: avoid;
    }
    li,
    tr,
    footer {
      break-inside: avoid;
    }
    th,
    td,
    .rows > li {
      padding-block: 4px;
    }
    .scrolls {
      overflow: visible;
    }
    .round ol {
      display: grid;
      grid-template-columns: repeat(3, 1fr);
      column-gap: 8px;
    }
    .small {
      font-size: 9pt;
    }
    .paper {
      display: flex;
      gap: 8px;
      align-items: center;
    }
    .paper svg {
      flex: none;
      width: 28mm;
    }
  }
`;
