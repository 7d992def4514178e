import { tidy } from "~/common/text";
import type { Passage } from "~/contracts/legal/calls";

/** Plain text in which `# ` starts a heading, `- ` a list item, and a blank line a paragraph. Nothing is markup. */
export function parsePassages(text: string): Passage[] {
  const passages: Passage[] = [];
  let open: Passage | undefined;
  for (const line of tidy(text).split("\n")) {
    const [, mark, content = ""] = /^(?:(#+|[-*•])\s+)?(.*)$/s.exec(line.trim()) ?? [];
    if (!content) open = undefined;
    else if (mark?.startsWith("#")) {
      passages.push({ kind: "heading", text: content });
      open = undefined;
    } else if (open?.kind === "list") open.items.push(mark ? content : `${open.items.pop()} ${content}`);
    else if (open && !mark) open.text += `\n${content}`;
    else {
      open = mark ? { kind: "list", items: [content] } : { kind: "paragraph", text: content };
      passages.push(open);
    }
  }
  return passages;
}
