import { readFileSync, rmSync } from "node:fs";
import { SourceMap } from "node:module";
import { resolve } from "node:path";

import ts from "typescript";

import { expo } from "../expo";

export interface MappedBundle {
  code: string;
  map: SourceMap;
}

/** Builds the phone's release JavaScript, with the map back to its sources. */
export function exportMappedBundle(platform: "ios" | "android"): MappedBundle {
  const folder = resolve(import.meta.dirname, "../../apps/phone/dist", platform);
  const read = (path: string): string => readFileSync(resolve(folder, path), "utf8");
  expo(
    "phone",
    ["export", "--platform", platform, "--no-bytecode", "--source-maps", "--output-dir", folder],
    {
      EXPO_PUBLIC_MODE: "production",
    },
  );

  const path: string = JSON.parse(read("metadata.json")).fileMetadata[platform].bundle;
  const bundle = { code: read(path), map: new SourceMap(JSON.parse(read(`${path}.map`))) };
  rmSync(folder, { recursive: true });
  return bundle;
}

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
