import { Children, type ComponentProps, isValidElement, type ReactNode } from "react";

/** An element with its components already run, so that it can be sent to another process. */
export type PlainNode = string | { type: string; props: { src?: string; children?: string | PlainNode[] } };

export function toPlainNodes(nodes: ReactNode): PlainNode[] {
  return Children.toArray(nodes).flatMap((node) => {
    if (!isValidElement<ComponentProps<"div">>(node)) return drawable(String(node));
    const { type, props } = node;
    if (typeof type === "function") return toPlainNodes(Reflect.apply(type, undefined, [props]));
    const children = toPlainNodes(props.children);
    if (typeof type !== "string") return children;
    const isText = children.every((child) => typeof child === "string");
    return { type, props: { ...props, children: isText ? children.join("") || undefined : children } };
  });
}

export function imagesIn(node: PlainNode): string[] {
  if (typeof node === "string") return [];
  const { src, children = [] } = node.props;
  return src ? [src] : [children].flat().flatMap(imagesIn);
}

/** Ornate letters, as in "𝓐𝓷𝓪", become plain ones. Controls go, and so does the selector that hides "❤️" from its font. */
function drawable(text: string): string {
  return text
    .replace(/[\u2100-\u214f\u2460-\u24ff\uff01-\uff5e\u{1d400}-\u{1d7ff}]/gu, (letter) => letter.normalize("NFKC"))
    .replace(/(?!\n)[\p{Cc}\p{Cs}\p{Variation_Selector}]/gu, "");
}
