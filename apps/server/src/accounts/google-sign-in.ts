import { GOOGLE_CALLBACK_PATH, routes, SIGN_IN_RETURN } from "@tlp/core";
import type { FastifyInstance } from "fastify";
import { z } from "zod";

import type { Context } from "../context";
import { serve } from "../http/serve";
import { addressOf, limitInProduction } from "./attempts";
import { invalidIdentity, notConfigured, providerUnavailable } from "./identity-tokens";
import type { GoogleCodeFlow } from "./settings";

const PASSED_ON = ["code", "state", "error"];

const tokenReply = z.object({ id_token: z.string().optional(), error: z.string().optional() });

/** An `intent:` link names the package, so no other app that claims the scheme can catch the code. */
function linkToApp({ appId }: GoogleCodeFlow, callbackUrl: string): string {
  const given = [...new URLSearchParams(callbackUrl.split("?")[1])];
  // This encodes every character that could end an attribute or the link.
  const query = new URLSearchParams(given.filter(([name]) => PASSED_ON.includes(name)));
  return `intent://${SIGN_IN_RETURN.host}?${query}#Intent;scheme=${SIGN_IN_RETURN.scheme};package=${appId};end`;
}

/** A browser may want a tap before it opens an app. */
const returnPage = (href: string): string => `<!doctype html>
<html lang="en">
<meta name="viewport" content="width=device-width, initial-scale=1">
<meta http-equiv="refresh" content="0; url=${href}">
<title>Training Load Planner</title>
<p style="font: 20px sans-serif; margin: 40vh 20px; text-align: center"><a href="${href}">Continue in the app</a></p>
</html>`;

/** Google sends a sign-in back only to an https address, and wants a secret for its code. */
export function registerGoogleSignIn(app: FastifyInstance, context: Context, flow?: GoogleCodeFlow): void {
  app.get(GOOGLE_CALLBACK_PATH, { schema: { hide: true } }, async ({ url }, reply) => {
    if (!flow) throw notConfigured();
    return reply
      .type("text/html; charset=utf-8")
      .send(returnPage(linkToApp(flow, url).replaceAll("&", "&amp;")));
  });

  serve(app, routes.exchangeGoogleCode, async ({ body, request }) => {
    if (!flow) throw notConfigured();
    await limitInProduction(context, "signInFromAddress", addressOf(request));

    const form = new URLSearchParams({
      grant_type: "authorization_code",
      client_id: flow.clientId,
      client_secret: flow.clientSecret,
      code: body.code,
      code_verifier: body.codeVerifier,
      redirect_uri: body.redirectUri,
    });
    const unavailable = (err: unknown): never => {
      context.log.error({ err }, "Google's authorization code could not be exchanged");
      throw providerUnavailable();
    };
    const reply = await fetch(flow.tokenUrl, {
      method: "POST",
      body: form,
      signal: AbortSignal.timeout(5000),
    })
      .then(async (response) => tokenReply.parse(await response.json()))
      .catch(unavailable);

    if (reply.id_token) return { identityToken: reply.id_token };
    if (reply.error === "invalid_grant") throw invalidIdentity("the code is wrong or used");
    return unavailable(new Error(`Google answered ${reply.error}`));
  });
}
