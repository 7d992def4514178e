import favicon from "./icons/favicon.ico?inline";
import svg from "./icons/icon.svg?raw";
import appleIcon from "./icons/icon-180.png?inline";
import smallIcon from "./icons/icon-192.png?inline";
import largeIcon from "./icons/icon-512.png?inline";
import maskableIcon from "./icons/icon-maskable.png?inline";

const bytesOf = (dataUrl: string) => Buffer.from(dataUrl.slice(dataUrl.indexOf(",") + 1), "base64");

/** Built into the program, so serving them needs neither a file nor an image library. */
export const ICONS = [
  { path: "/icon.svg", type: "image/svg+xml", content: svg },
  { path: "/favicon.ico", type: "image/x-icon", content: bytesOf(favicon) },
  { path: "/icon-180.png", type: "image/png", content: bytesOf(appleIcon) },
  { path: "/icon-192.png", type: "image/png", content: bytesOf(smallIcon) },
  { path: "/icon-512.png", type: "image/png", content: bytesOf(largeIcon) },
  { path: "/icon-maskable.png", type: "image/png", content: bytesOf(maskableIcon) },
];
