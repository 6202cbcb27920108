import { PALETTES } from '@bowls/domain/look';
import { BASE, colours, css } from './base';

// A television's browser may be old, so this uses no flex gap. Sizes follow the height of the screen.
export const SCREEN_STYLE = css`
  :root {
    ${colours(PALETTES.dark)};
    font-size: 4vmin;
  }
  ${BASE}
  body {
    line-height: 1.3;
  }
  header {
    display: flex;
    align-items: center;
    padding: 0.4rem 4vw;
  }
  header > div {
    flex: 1;
  }
  h1 {
    font-size: 1.1rem;
  }
  header p,
  footer,
  button {
    font-size: 0.65rem;
  }
  header svg {
    width: 3.4rem;
    margin-left: 1rem;
    border-radius: 0.2rem;
  }
  section {
    padding: 0.6rem 4vw;
  }
  h2 {
    font-size: 1.4rem;
  }
  h2 + p {
    margin-bottom: 0.4em;
    font-size: 0.85rem;
  }
  .games {
    display: grid;
    grid-template-columns: 1fr 1fr;
    grid-gap: 0.4em;
  }
  .games > li {
    padding: 0.3em 0.6em;
  }
  .games.few {
    grid-template-columns: 1fr;
  }
  .score .side {
    font-size: 1.3em;
  }
  .small {
    font-size: 0.7em;
  }
  .scrolls {
    overflow: hidden;
  }
  th,
  td {
    padding: 0.12em 0.5em;
  }
  .league .name {
    width: 100%;
  }
  footer {
    display: flex;
    align-items: center;
    padding: 0.2rem 4vw 0.4rem;
  }
  footer p {
    flex: 1;
  }
  button {
    padding: 0.3em 1em;
    border: 0;
    border-radius: 12px;
    background: var(--greenTint);
    color: var(--green);
  }
  .cycling {
    display: flex;
    flex-direction: column;
    height: 100vh;
    overflow: hidden;
  }
  .cycling main {
    flex: 1;
    min-height: 0;
    overflow: hidden;
    position: relative;
  }
`;
