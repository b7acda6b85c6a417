// Word, browsers and many other programs tag what they print with the paragraph that it is part of.
import type { PDFPageProxy } from 'pdfjs-dist';

interface Tag {
  role?: string;
  children?: Tag[];
  /** Of a stretch of the page's content: `p12R_mc3`. */
  id?: string;
}

/** pdf.js goes through the tags of the whole file for each page. */
const MOST_PAGES = 60;
/** Not `NonStruct`, which browsers put around each stretch of text up to the next element or line break. */
const INLINE = /^(?:Span|Link|Lbl|LBody|Em|Strong|Code|Sub|Quote|Reference|Formula|Annot)$/;

/** A number for the paragraph of each stretch that the page marks, by the stretch's own number. */
export async function paragraphsOf(page: PDFPageProxy, pageCount: number): Promise<Map<number, number>> {
  const paragraphs = new Map<number, number>();
  if (pageCount > MOST_PAGES) return paragraphs;
  let count = 0;
  function visit({ role = '', children = [], id }: Tag, around: number): void {
    const paragraph = id || INLINE.test(role) ? around : ++count;
    if (id?.includes('_mc')) paragraphs.set(Number(id.split('_mc')[1]), paragraph);
    for (const child of children) visit(child, paragraph);
  }
  visit((await page.getStructTree().catch(() => null)) ?? {}, 0);
  return paragraphs;
}
