import ts from "typescript";

import type { MappedBundle } from "../expo";

/** The strings that match and come from our own code, each with its file. Libraries' are for developers. */
export function ownStringsIn({ code, map }: MappedBundle, pattern: RegExp): string[] {
  const tree = ts.createSourceFile("bundle.js", code, ts.ScriptTarget.Latest);
  const found: string[] = [];

  function visit(node: ts.Node): void {
    if ((ts.isStringLiteral(node) || ts.isTemplateLiteralToken(node)) && pattern.test(node.text)) {
      const { line, character } = tree.getLineAndCharacterOfPosition(node.getStart(tree));
      const { originalSource = "an unknown file" } = map.findEntry(line, character) as {
        originalSource?: string;
      };
      if (!originalSource.includes("node_modules")) found.push(`${originalSource}: ${node.text}`);
    }
    ts.forEachChild(node, visit);
  }

  visit(tree);
  return found;
}
