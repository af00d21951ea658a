// A thread does not inherit the TypeScript loader. The packaged server has read-upload.ts, compiled, under this name.
import { register } from "tsx/esm/api";

register();

export const { readUpload } = await import("./read-upload.ts");
