// A thread does not inherit the TypeScript loader. The packaged server has read-file.ts, compiled, under this name.
import { register } from "tsx/esm/api";

register();

export const { readFile, readList } = await import("./read-file.ts");
