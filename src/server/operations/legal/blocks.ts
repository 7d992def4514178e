import { tidy } from "~/common/text";
import type { Block } from "~/contracts/legal/calls";

/** Plain text in which `# ` starts a heading, `- ` a list item, and a blank line a paragraph. Nothing is markup. */
export function parseBlocks(text: string): Block[] {
  const blocks: Block[] = [];
  let open: Block | undefined;
  for (const line of tidy(text).split("\n")) {
    const [, mark, content = ""] = /^(?:(#+|[-*•])\s+)?(.*)$/s.exec(line.trim()) ?? [];
    if (!content) open = undefined;
    else if (mark?.startsWith("#")) {
      blocks.push({ kind: "heading", text: content });
      open = undefined;
    } else if (open?.kind === "list") open.items.push(mark ? content : `${open.items.pop()} ${content}`);
    else if (open && !mark) open.text += `\n${content}`;
    else {
      open = mark ? { kind: "list", items: [content] } : { kind: "paragraph", text: content };
      blocks.push(open);
    }
  }
  return blocks;
}
