import { SPOILER_MARK } from "~/common/spoilers";
import { tidy } from "~/common/text";

const MARKUP =
  /<\/?(?:p|br|div|span|b|i|u|em|strong|a|ul|ol|li|h\d|blockquote|spoiler|font|img|script|style)\b[^<>]*>|&#?\w+;/i;
const MAX_TAGS = 600;

/** Loads the converter. It leaves text without markup as it is, and turns `<spoiler>` into the site's own mark. */
export async function loadHtmlReader(): Promise<(html: string) => string> {
  const { compile } = await import("html-to-text");
  const convert = compile({
    wordwrap: false,
    preserveNewlines: true,
    formatters: {
      spoiler(element, walk, builder) {
        builder.addInline(SPOILER_MARK);
        walk(element.children, builder);
        builder.addInline(SPOILER_MARK);
      },
    },
    selectors: [
      { selector: "spoiler", format: "spoiler" },
      { selector: "a", format: "inline" },
      { selector: "blockquote", format: "paragraph" },
      { selector: "ul", options: { itemPrefix: "• " } },
      ...["img", "script", "style"].map((selector) => ({ selector, format: "skip" })),
      ...[1, 2, 3, 4, 5, 6].map((level) => ({ selector: `h${level}`, format: "paragraph" })),
    ],
  });
  return (html) => {
    if (!MARKUP.test(html)) return tidy(html);
    // Tags nested by the thousand would overflow the converter's stack, so such a text keeps only its words.
    const isTangled = html.split("<", MAX_TAGS + 1).length > MAX_TAGS;
    const simple = isTangled ? html.replace(/<\/?spoiler>/gi, SPOILER_MARK).replace(/<[^<>]*>/g, " ") : html;
    return tidy(convert(simple)).replace(/\n{3,}/g, "\n\n");
  };
}
