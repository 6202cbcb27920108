import type { ComponentChildren, VNode } from 'preact';
import { renderToString } from 'preact-render-to-string';
import { PALETTES } from '@bowls/domain/look';
import { joinPath, sayScanOrVisit } from '@bowls/domain/publicPages';
import { giveWay } from '../../giveWay';
import { qrDrawing } from '../../print/qrCode';
import { type Content, policyFor } from '../answers';
import { ICON } from '../look/base';
import { PAGE_STYLE } from '../look/page';
import type { Reading } from '../reading';

interface Head {
  title: string;
  style: string;
  script?: string;
  tags?: ComponentChildren;
}

/**
 * `style` and `script` are our own constants. Everything else goes through JSX, which escapes it.
 * The renderer must not use AsyncLocalStorage, as Hono's does: before Node 24 that slows every promise in the process.
 */
export function htmlOf({ title, style, script, tags }: Head, body: ComponentChildren): Content {
  const page = (
    <html lang="en-GB">
      <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1" />
        <meta name="theme-color" content={PALETTES.light.band} />
        <meta name="format-detection" content="telephone=no" />
        <title>{title}</title>
        <link rel="icon" href={ICON} />
        {tags}
        <style dangerouslySetInnerHTML={{ __html: style }} />
        {script && <script dangerouslySetInnerHTML={{ __html: script }} />}
      </head>
      {body}
    </html>
  );
  return {
    type: 'text/html; charset=utf-8',
    body: `<!doctype html>${renderToString(page)}`,
    headers: policyFor(style, script),
  };
}

export function QrCode({ url }: { url: string }) {
  const { size, path } = qrDrawing(url);
  return (
    <svg viewBox={`0 0 ${size} ${size}`} role="img" aria-label="QR code" shape-rendering="crispEdges">
      <rect width={size} height={size} fill="white" />
      <path d={path} />
    </svg>
  );
}

export type Link = { label: string; href: string };

interface Details {
  title: string;
  subtitle: string;
  /** What a shared link says under its title. */
  summary: string;
  /** The page above this one, if that is not the club's own. */
  parent?: Link;
  /** The same thing in the app. */
  inApp?: string;
  files?: Link[];
  isWide?: boolean;
}

const LONGEST_SUMMARY = 200;

const shortened = (text: string) =>
  text.length > LONGEST_SUMMARY
    ? `${[...text]
        .slice(0, LONGEST_SUMMARY)
        .join('')
        .replace(/\s+\S*$/, '')}…`
    : text;

/** A whole page: the header band, the content, and the way on to the app. */
export function pageOf(reading: Reading, details: Details, content: ComponentChildren) {
  const { club, home, url, path, site, isEmbedded } = reading;
  const { title, subtitle, inApp, files = [], isWide } = details;
  const parent = details.parent ?? (path ? { label: club.name, href: home } : undefined);
  const fullTitle = path ? `${title} · ${club.name}` : title;
  const summary = shortened(details.summary);
  const follow = joinPath(club.id, inApp);

  const tags = (
    <>
      <meta name="description" content={summary} />
      <meta property="og:type" content="website" />
      <meta property="og:site_name" content={club.name} />
      <meta property="og:title" content={title} />
      <meta property="og:description" content={summary} />
      <meta property="og:url" content={url} />
      <meta property="og:image" content={`${site}/icon-512.png`} />
      <link rel="canonical" href={url} />
      {isEmbedded && <base target="_blank" />}
    </>
  );

  const embedded = (
    <body class="embedded">
      <main>
        <section>
          <h1>{title}</h1>
          {content}
        </section>
      </main>
      <footer>
        <div class="actions">
          <a href={home + path}>See the full page</a>
          <a href={follow}>Follow in the app</a>
        </div>
      </footer>
    </body>
  );

  const whole = () => (
    <body class={isWide ? 'wide' : undefined}>
      <header>
        <div>
          {parent && <a href={parent.href}>‹ {parent.label}</a>}
          <h1>{title}</h1>
          <p>{subtitle}</p>
        </div>
      </header>
      <main>{content}</main>
      <footer>
        <div class="actions">
          <a class="main" href={follow}>
            Follow in the app
          </a>
          {files.map(({ label, href }) => (
            <a href={href}>{label}</a>
          ))}
        </div>
        <p class="quiet small">The app tells you of each draw and result, and reminds you of your games.</p>
        <div class="paper">
          <QrCode url={url} />
          <p>{sayScanOrVisit(url)}</p>
        </div>
      </footer>
    </body>
  );

  return htmlOf({ title: fullTitle, style: PAGE_STYLE, tags }, isEmbedded ? embedded : whole());
}

/** A feed's two links: one that a phone's calendar subscribes to, and one to paste into any other. */
export const calendarLinks = ({ url }: Reading): Link[] => [
  { label: 'Add to my calendar', href: `${url.replace(/^https?/, 'webcal')}/calendar.ics` },
  { label: 'Calendar file', href: `${url}/calendar.ics` },
];

export const Section = ({ title, children }: { title: string; children: ComponentChildren }) => (
  <section>
    <h2>{title}</h2>
    {children}
  </section>
);

/** A section of many parts, which are rendered one at a time with other requests answered in between. */
export async function longSection(title: string, parts: VNode[]) {
  let html = renderToString(<h2>{title}</h2>);
  for (const part of parts) {
    html += renderToString(part);
    await giveWay();
  }
  return <section dangerouslySetInnerHTML={{ __html: html }} />;
}

export const Empty = ({ children }: { children: ComponentChildren }) => (
  <p class="card padded quiet">{children}</p>
);

export const dotted = (parts: (string | false | null | undefined)[]) => parts.filter(Boolean).join(' · ');
