import { tidy, withoutBullet } from '../lines';
import { BLOCK_ELEMENTS, parseInPieces, UNREAD_ELEMENTS } from './parse';

export interface PageElement {
  name: string;
  /** Its class and id, which often say what it holds. */
  hints: string;
  parent: PageElement | null;
  /** The list item or table row that it is, or lies in. */
  row: PageElement | null;
  /** 1 to 6 within a heading of that rank. */
  rank: number | null;
  unread: boolean;
  /** A label for screen readers. Lists and paragraphs in such a box are only folded away. */
  spoken: boolean;
  hidden: boolean;
  emphasised: boolean;
  linked: boolean;
}

/** One line of a page as a reader sees it: a heading, a paragraph, a list item or a table row. */
export interface Block {
  text: string;
  /** The text of each filled cell, where the block is a table's row. */
  cells: string[];
  /** How many blocks came before it. */
  position: number;
  /** The innermost element around the start of the text. */
  element: PageElement;
  /** All of the text is a heading, bold or underlined. */
  emphasised: boolean;
  /** All of the text is a link. */
  linked: boolean;
}

/** A long page with all its readers' comments has about a thousand. */
const MOST_BLOCKS = 5_000;
const EMPHASIS = /^(?:h[1-6]|b|strong|u|th|dt|legend|caption|summary)$/;
const LIST_STRUCTURE = /^(?:h[1-6]|li|tr|ul|ol|table)$/;
const UNREAD_HINT = /editsection|^reference |(?:^| )modal(?:[-_]+(?:dialog|content))? /;
const SPOKEN_HINT = /sr-only|screen-reader|visually-?hidden/;
const HIDDEN =
  /(?:^| )(?:hide|hidden|d-none|print-?only) |display: ?none|tab-pane(?!.{0,80}active)/;
/** Marks where a table's cell starts. It is invisible, so tidying removes it. */
const CELL_EDGE = '\u001f';

const PAGE: PageElement = {
  name: '',
  hints: '',
  parent: null,
  row: null,
  rank: null,
  unread: false,
  spoken: false,
  hidden: false,
  emphasised: false,
  linked: false,
};

function childOf(
  parent: PageElement,
  name: string,
  attributes: Record<string, string>,
): PageElement {
  const hints = `${attributes.class ?? ''} ${attributes.id ?? ''}`;
  const isDialog = name === 'dialog' || attributes.role === 'dialog';
  const isFolded = parent.spoken && !parent.row && (name === 'li' || name === 'p');
  const element: PageElement = {
    name,
    hints,
    parent,
    row: parent.row,
    rank: /^h[1-6]$/.test(name) ? Number(name[1]) : parent.rank,
    unread: parent.unread || isDialog || UNREAD_ELEMENTS.has(name) || UNREAD_HINT.test(hints),
    spoken: (parent.spoken && !isFolded) || SPOKEN_HINT.test(hints),
    hidden:
      parent.hidden ||
      isFolded ||
      'hidden' in attributes ||
      HIDDEN.test(`${hints} ${attributes.style ?? ''}`),
    emphasised: parent.emphasised || EMPHASIS.test(name),
    linked: parent.linked || (name === 'a' && 'href' in attributes),
  };
  if (name === 'li' || name === 'tr') element.row = element;
  return element;
}

/** An element and those around it, innermost first. */
export function ancestry(element: PageElement): PageElement[] {
  const elements = [];
  for (let at: PageElement | null = element; at; at = at.parent) elements.push(at);
  return elements;
}

/** The lines of a page from `start` on. It is parsed only as far as the caller reads. */
export function* readBlocks(html: string, start: number): Generator<Block> {
  const ready: Block[] = [];
  let element = PAGE;
  let open: Omit<Block, 'cells' | 'position'> | null = null;
  let position = 0;
  let afterClosingTag = false;
  let betweenElements = false;

  const finishBlock = (): void => {
    if (!open) return;
    const text = withoutBullet(tidy(open.text));
    const cells =
      open.element.row?.name === 'tr' ? open.text.split(CELL_EDGE).map(tidy).filter(Boolean) : [];
    if (text) ready.push({ ...open, text, cells, position: position++ });
    open = null;
  };
  // A row stays one line, whatever boxes its amount, unit and food are laid out in.
  const crossEdge = ({ name, row }: PageElement): void => {
    if (!open || !BLOCK_ELEMENTS.has(name)) return;
    if (row && !LIST_STRUCTURE.test(name) && (row.name === 'li' || name === 'div'))
      open.text += ' ';
    else finishBlock();
  };

  const pieces = parseInPieces(html, start, {
    onopentag(name, attributes) {
      element = childOf(element, name, attributes);
      crossEdge(element);
      betweenElements ||= afterClosingTag;
      if (open && (name === 'td' || name === 'th')) open.text += CELL_EDGE;
    },
    ontext(text) {
      // Styles alone keep "<span>1</span><span>cup</span>" apart.
      if (open && betweenElements && !element.rank) open.text += ' ';
      afterClosingTag = betweenElements = false;
      if (element.unread || element.spoken) return;
      if (/[^\s:]/.test(text)) {
        open ??= { text: '', element, emphasised: true, linked: true };
        open.emphasised &&= element.emphasised;
        open.linked &&= element.linked;
      }
      if (open) open.text += text;
    },
    onclosetag() {
      crossEdge(element);
      element = element.parent ?? PAGE;
      afterClosingTag = true;
    },
  });
  while (position < MOST_BLOCKS && !pieces.next().done) yield* ready.splice(0);
  finishBlock();
  yield* ready;
}
