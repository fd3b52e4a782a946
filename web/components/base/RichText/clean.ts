import DOMPurify from 'dompurify';

import { isMarkup } from './plain-text';

const TAGS =
  'p div br span strong b em i u s sub sup code pre blockquote h1 h2 h3 h4 h5 h6 ul ol li a img ' +
  'figure figcaption table thead tbody tr th td';
const ATTRIBUTES = 'href src alt width start colspan rowspan data-formula';

const OWN_PICTURE = /^\/api\/files\/[\da-f-]{36}(\/[\w/]+)?(\?[\w=&]+)?$/;
const SAFE_LINK = /^(https?:\/\/|mailto:|\/(?![/\\]))/i;

const purifier = DOMPurify();

// A picture from elsewhere would tell a stranger who reads the task, and when.
purifier.addHook('uponSanitizeAttribute', (_element, attribute) => {
  if (attribute.attrName === 'src') {
    attribute.attrValue = attribute.attrValue.replace(location.origin, '');
    attribute.keepAttr = OWN_PICTURE.test(attribute.attrValue);
  }
  if (attribute.attrName === 'href') attribute.keepAttr = SAFE_LINK.test(attribute.attrValue);
});

export function paragraphsOf(plainText: string): DocumentFragment {
  const paragraphs = new DocumentFragment();
  for (const textContent of plainText.split(/\r?\n/)) {
    paragraphs.append(Object.assign(document.createElement('p'), { textContent }));
  }
  return paragraphs;
}

/** Stored rich text, or plain text, as elements that are safe to put on the page. */
export function cleanRichText(text: string): DocumentFragment {
  if (!isMarkup(text)) return paragraphsOf(text);
  const content = purifier.sanitize(text, {
    ALLOWED_TAGS: TAGS.split(' '),
    ALLOWED_ATTR: ATTRIBUTES.split(' '),
    ADD_URI_SAFE_ATTR: ['data-formula'],
    ALLOW_DATA_ATTR: false,
    ALLOW_ARIA_ATTR: false,
    RETURN_DOM_FRAGMENT: true,
  });
  if (!content) return new DocumentFragment();
  for (const picture of content.querySelectorAll('img')) {
    if (picture.hasAttribute('src')) Object.assign(picture, { alt: picture.alt, loading: 'lazy' });
    else picture.remove();
  }
  for (const link of content.querySelectorAll('a')) {
    if (link.hasAttribute('href')) Object.assign(link, { target: '_blank', rel: 'noreferrer' });
    else link.replaceWith(...link.childNodes);
  }
  return content;
}
