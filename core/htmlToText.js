import { compile } from "html-to-text";

/** The plain text of some HTML, without the addresses of its links. */
export const htmlToText = compile({
  wordwrap: false,
  preserveNewlines: true,
  limits: { maxDepth: 50 },
  selectors: [{ selector: "a", options: { ignoreHref: true } }],
});
