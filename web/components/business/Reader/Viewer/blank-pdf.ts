import type { PageSize } from '@common/rules/page-sizes';

import { heightOf, PAGE_WIDTH } from '../layout';

/** A PDF of empty pages of the right shapes. EmbedPDF would download a real one whole. */
export function blankPdf(pages: PageSize[]): ArrayBuffer {
  const kids = pages.map((_, index) => `${index + 3} 0 R`).join(' ');
  const objects = [
    '<</Type/Catalog/Pages 2 0 R>>',
    `<</Type/Pages/Count ${pages.length}/Kids[${kids}]>>`,
    ...pages.map(
      (page) => `<</Type/Page/Parent 2 0 R/MediaBox[0 0 ${PAGE_WIDTH} ${heightOf(page)}]>>`,
    ),
  ];
  let body = '%PDF-1.4\n';
  let offsets = '0000000000 65535 f \n';
  objects.forEach((object, index) => {
    offsets += `${String(body.length).padStart(10, '0')} 00000 n \n`;
    body += `${index + 1} 0 obj${object}endobj\n`;
  });
  const size = objects.length + 1;
  const end = `xref\n0 ${size}\n${offsets}trailer<</Size ${size}/Root 1 0 R>>\nstartxref\n${body.length}\n%%EOF`;
  return new TextEncoder().encode(body + end).buffer;
}
