import { COMMON_HTML, CURRENCY, ENTITY_ACTION, EntityDecoder } from '@nodable/entities';
import { XMLParser, XMLValidator } from 'fast-xml-parser';
import { skipQuestion, type SourceText, type TextFormat } from './source-question';

const TEXT_KEY = '#text';
const ATTRIBUTE_PREFIX = '@';

const FORMAT_BY_ATTRIBUTE = new Map<string, TextFormat>([
  ['html', 'html'],
  ['markdown', 'markdown'],
  ['plain_text', 'plain']
]);

export interface XmlElement {
  [key: string]: XmlElement[] | string | undefined;
}

// The parser would otherwise build these tables again for each question.
const entityDecoder = new EntityDecoder({
  namedEntities: { ...COMMON_HTML, ...CURRENCY },
  // An entity that the file declares could expand without bound.
  onInputEntity: () => ENTITY_ACTION.BLOCK
});

const parser = new XMLParser({
  ignoreAttributes: false,
  attributeNamePrefix: ATTRIBUTE_PREFIX,
  alwaysCreateTextNode: true,
  // An answer such as 007 is text.
  parseTagValue: false,
  trimValues: false,
  entityDecoder,
  jPath: false,
  isArray: (_name, _path, _isLeaf, isAttribute) => !isAttribute
});

/** `lineNumber` is the line of the file on which `fragment` starts. */
export function parseXmlFragment(fragment: string, lineNumber: number): XmlElement {
  const validation = XMLValidator.validate(fragment);
  if (validation !== true) {
    skipQuestion(
      `The XML is damaged near line ${lineNumber + validation.err.line - 1}. Look for an unclosed tag, or for & or < outside a CDATA section.`
    );
  }
  try {
    return parser.parse(fragment) as XmlElement;
  } catch (error) {
    return skipQuestion(`The XML can’t be read: ${(error as Error).message}`);
  }
}

export function getChildren(element: XmlElement, name: string): XmlElement[] {
  const children = element[name];
  return Array.isArray(children) ? children : [];
}

/** Returns an empty element if there is no such child. */
export function getChild(element: XmlElement, name: string): XmlElement {
  return getChildren(element, name)[0] ?? {};
}

function getString(element: XmlElement, key: string): string {
  const value = element[key];
  return typeof value === 'string' ? value.trim() : '';
}

export function getAttribute(element: XmlElement, name: string): string {
  return getString(element, ATTRIBUTE_PREFIX + name);
}

/** Moodle wraps most values in a `<text>` child. Handwritten files often omit it. */
export function getText(element: XmlElement): string {
  const textElement = getChild(element, 'text');
  if (Object.values(textElement).some(Array.isArray)) {
    skipQuestion('HTML inside a <text> element must be wrapped in a CDATA section.');
  }
  return getString(textElement, TEXT_KEY) || getString(element, TEXT_KEY);
}

export function getChildText(element: XmlElement, name: string): string {
  return getText(getChild(element, name));
}

export function getSourceText(element: XmlElement): SourceText {
  const files = getChildren(element, 'file').map((file): [string, string] => [
    (getAttribute(file, 'path') || '/') + getAttribute(file, 'name'),
    getText(file)
  ]);
  return {
    text: getText(element),
    format: FORMAT_BY_ATTRIBUTE.get(getAttribute(element, 'format')) ?? 'auto',
    files: new Map(files)
  };
}
