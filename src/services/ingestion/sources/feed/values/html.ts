import { compile, type FormatCallback, type HtmlToTextOptions } from "html-to-text";

const LINE_BREAKING_TAG = /<(br|div|h[1-6]|hr|li|p|tr)(\s[^<>]*)?\/?>/i;
const INLINE_TAG = /<\/[a-z]\w*>|<img\s/i;
const CHARACTER_REFERENCE = /&#?\w+;/;

const SINGLE_LINE_BREAKS = { leadingLineBreaks: 1, trailingLineBreaks: 1 };

/** Roman numerals end here, and neither they nor letters go below 1. */
const MAX_LIST_NUMBER = 3_999;

/** Numbers a list with digits if its `type` cannot express its numbers, which would make the converter throw. */
const formatNumberedList: FormatCallback = (list, walk, builder, options) => {
  const start = Number(list.attribs.start || 1);
  const isInRange = Number.isInteger(start) && start >= 1 && start + list.children.length <= MAX_LIST_NUMBER;
  const attribs = isInRange ? list.attribs : { start: String(Number.isSafeInteger(start) ? start : 1) };
  builder.options.formatters?.orderedList({ ...list, attribs }, walk, builder, options);
};

const CONVERSION_OPTIONS: HtmlToTextOptions = {
  wordwrap: false,
  // The converter is recursive, so unlimited nesting would overflow the stack.
  limits: { maxDepth: 500 },
  formatters: { numberedList: formatNumberedList },
  selectors: [
    { selector: "a", options: { ignoreHref: true } },
    { selector: "img", format: "skip" },
    { selector: "hr", format: "block" },
    { selector: "ul", options: { itemPrefix: "• " } },
    { selector: "ol", format: "numberedList" },
    { selector: "tr", format: "block", options: SINGLE_LINE_BREAKS },
    ...["td", "th"].map((selector) => ({ selector, format: "inlineSurround", options: { suffix: " " } })),
    ...["h1", "h2", "h3", "h4", "h5", "h6"].map((selector) => ({ selector, format: "paragraph" })),
  ],
};

/** Creates a converter that drops the tags of HTML on which the library throws, such as `<constructor>`. */
function createConverter(options: HtmlToTextOptions): (html: string) => string {
  const convertMarkup = compile(options);
  return (html) => {
    try {
      return convertMarkup(html);
    } catch {
      return convertMarkup(html.replace(/<[^<>]*>/g, " ").replaceAll("<", "&lt;"));
    }
  };
}

/** Converts text that is known to be HTML to plain text. */
export const convertHtml = createConverter(CONVERSION_OPTIONS);
const convertInlineHtml = createConverter({ ...CONVERSION_OPTIONS, preserveNewlines: true });

/** Decodes references such as `&amp;`, and leaves angle brackets and whitespace as they are. */
export function decodeCharacterReferences(text: string): string {
  return CHARACTER_REFERENCE.test(text) ? convertHtml(`<pre>${text.replaceAll("<", "&lt;")}</pre>`) : text;
}

/** Escapes only what `convertToPlainText` would read as a tag or a reference, so that it returns `text`. */
export function escapePlainText(text: string): string {
  return text.replace(/&(?=#?\w+;)/g, "&amp;").replace(/<(?=[a-z/])/gi, "&lt;");
}

/** Converts text that may be HTML to plain text. Its own line breaks are kept unless tags define the lines. */
export function convertToPlainText(text: string): string {
  if (LINE_BREAKING_TAG.test(text)) {
    return convertHtml(text);
  }
  return INLINE_TAG.test(text) ? convertInlineHtml(text) : decodeCharacterReferences(text);
}
