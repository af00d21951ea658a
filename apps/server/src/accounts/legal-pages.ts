import { LEGAL_PAGES, legalPath } from "@tlp/core";
import type { FastifyInstance } from "fastify";

import { type Config, legalSettings, parseSettings } from "../config";

/** The web app's own account of the method and the data, for a server that has published neither page. */
const UNPUBLISHED = "/about";

/** Fixed addresses for the apps to link to, so that moving a page needs no new build. */
export function registerLegalPages(app: FastifyInstance, { env }: Config): void {
  const { TERMS_URL: terms, PRIVACY_URL: privacy } = parseSettings(legalSettings.partial(), env);
  for (const page of LEGAL_PAGES) {
    const address = { terms, privacy }[page] ?? UNPUBLISHED;
    app.get(legalPath(page), { schema: { hide: true } }, (_request, reply) => reply.redirect(address));
  }
}
