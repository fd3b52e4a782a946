import type { StartPage } from '@common/contract/books';
import { storableText } from '@server/platform/http/storable';
import { XMLParser } from 'fast-xml-parser';

type Element = Record<string, unknown>;

const MOST_START_PAGES = 500;
const PACKAGE = 'https://package.invalid/root/';

const parser = new XMLParser({
  ignoreAttributes: false,
  attributeNamePrefix: '@',
  removeNSPrefix: true,
  parseTagValue: false,
  alwaysCreateTextNode: true,
  htmlEntities: true,
  isArray: (_name, _path, _isLeaf, isAttribute) => !isAttribute,
});

function children(parent: Element | undefined, name: string): Element[] {
  const found = parent?.[name];
  return Array.isArray(found) ? (found as Element[]) : [];
}

function textOf(element: Element | undefined, key: string): string {
  const value = element?.[key];
  return typeof value === 'string' ? value : '';
}

const itemsUnder = (parent: Element | undefined): Element[] =>
  children(parent, 'item').flatMap((item) => [item, ...itemsUnder(item)]);

function parse(xml: string): Element | undefined {
  try {
    return children(parser.parse(xml) as Element, 'manifest')[0];
  } catch {
    return undefined;
  }
}

/** The address relative to the package, unless it leads out of it. */
function addressWithin(href: string, parameters: string): string | undefined {
  const extra = parameters.replace(/^[?&]+/, '');
  const joint = !extra || extra.startsWith('#') ? '' : href.includes('?') ? '&' : '?';
  const address = href + joint + extra;
  if (!URL.canParse(address, PACKAGE)) return undefined;
  const { href: resolved } = new URL(address, PACKAGE);
  return resolved.startsWith(PACKAGE) ? resolved.slice(PACKAGE.length) : undefined;
}

/** The pages that a SCORM manifest lists, in its order; none if it cannot be read. */
export function readManifest(xml: string): StartPage[] {
  const manifest = parse(xml);
  const [list] = children(manifest, 'resources');
  const resources = children(list, 'resource').filter((resource) => textOf(resource, '@href'));
  const byId = new Map(resources.map((resource) => [textOf(resource, '@identifier'), resource]));

  function pageOf(resource: Element | undefined, item?: Element): StartPage[] {
    if (!resource) return [];
    const base = [manifest, list, resource].map((element) => textOf(element, '@base')).join('');
    const path = addressWithin(base + textOf(resource, '@href'), textOf(item, '@parameters'));
    const title = storableText(textOf(children(item, 'title')[0], '#text').slice(0, 200));
    return path ? [{ title, path }] : [];
  }

  const [outlines] = children(manifest, 'organizations');
  const choices = children(outlines, 'organization');
  const outline =
    choices.find((choice) => textOf(choice, '@identifier') === textOf(outlines, '@default')) ??
    choices[0];
  const listed = itemsUnder(outline).flatMap((item) =>
    pageOf(byId.get(textOf(item, '@identifierref')), item),
  );
  return listed.length > 0 ? listed.slice(0, MOST_START_PAGES) : pageOf(resources[0]);
}
