import {
  APIException,
  AppStoreServerAPIClient,
  AutoRenewStatus,
  Environment,
  type JWSRenewalInfoDecodedPayload,
  type JWSTransactionDecodedPayload,
  type NotificationHistoryResponse,
  NotificationTypeV2,
  OfferDiscountType,
  type ResponseBodyV2DecodedPayload,
  SignedDataVerifier,
  Status,
  TransactionReason,
  Type,
  VerificationException,
  VerificationStatus,
} from "@apple/app-store-server-library";
import { rankOf, type SubscriptionState } from "@tlp/core";

import type { ConsentWithdrawal } from "../../accounts/consent";
import { DAY } from "../../time";
import type { AppleConfig } from "../config";
import { givesAccess } from "../standing";
import {
  NotGenuine,
  STORE_TIMEOUT_MS,
  type StoreFacts,
  type StoreGateway,
  type StoreNotification,
  StoreUnavailable,
  tierOfProduct,
} from "./gateway";
import { NOTIFICATION_ROUTES } from "./notification-routes";

// The library's other two environments accept unsigned tokens, so they are never constructed.
type SignedEnvironment = Environment.PRODUCTION | Environment.SANDBOX;

interface Side {
  verifier: SignedDataVerifier;
  api: AppStoreServerAPIClient;
}

const STATES: Record<number, SubscriptionState> = {
  [Status.ACTIVE]: "active",
  [Status.EXPIRED]: "expired",
  [Status.BILLING_RETRY]: "on_hold",
  [Status.BILLING_GRACE_PERIOD]: "grace",
  [Status.REVOKED]: "revoked",
};

/** Longer than Apple goes on retrying a notification. */
const HISTORY_SPAN = 14 * DAY;

/** The library's own transport has no time limit. */
function apiClient(
  config: AppleConfig,
  environment: SignedEnvironment,
  send: typeof fetch,
): AppStoreServerAPIClient {
  class Client extends AppStoreServerAPIClient {
    protected override async makeFetchRequest(
      path: string,
      query: URLSearchParams,
      method: string,
      body: string | undefined,
      headers: Record<string, string>,
    ): ReturnType<AppStoreServerAPIClient["makeFetchRequest"]> {
      const signal = AbortSignal.timeout(STORE_TIMEOUT_MS);
      // The library uses only `ok`, `status` and `json()`, which both kinds of response have.
      return (await send(`${this["urlBase"]}${path}?${query}`, { method, body, headers, signal })) as never;
    }
  }
  return new Client(config.privateKey, config.keyId, config.issuerId, config.bundleId, environment);
}

/** The library fails to parse a revocation service's "try later", and would report that as a bad signature. */
class Verifier extends SignedDataVerifier {
  protected override checkOCSPStatus(
    ...chain: Parameters<SignedDataVerifier["checkOCSPStatus"]>
  ): Promise<void> {
    return super.checkOCSPStatus(...chain).catch((error: Error) => {
      throw error instanceof VerificationException
        ? error
        : new VerificationException(VerificationStatus.RETRYABLE_VERIFICATION_FAILURE, error);
    });
  }
}

const failedWith = (error: unknown, ...statuses: VerificationStatus[]): boolean =>
  error instanceof VerificationException && statuses.includes(error.status);

function unavailable(error: unknown): never {
  const detail =
    error instanceof APIException
      ? `HTTP ${error.httpStatusCode}, code ${error.apiError}`
      : error instanceof VerificationException
        ? VerificationStatus[error.status]
        : String(error);
  throw new StoreUnavailable(`The App Store gave no usable answer: ${detail}`);
}

const referenceTo = (transaction: JWSTransactionDecodedPayload): string | null =>
  transaction.type === Type.AUTO_RENEWABLE_SUBSCRIPTION
    ? `${transaction.environment}:${transaction.originalTransactionId}`
    : null;

function factsFrom(
  config: AppleConfig,
  reportedState: SubscriptionState,
  transaction: JWSTransactionDecodedPayload,
  renewal: JWSRenewalInfoDecodedPayload,
): StoreFacts {
  const state = transaction.revocationDate === undefined ? reportedState : "revoked";
  const end = (state === "grace" ? renewal.gracePeriodExpiresDate : undefined) ?? transaction.expiresDate;
  const tier = tierOfProduct(config.productIds, transaction.productId);
  const nextTier = tierOfProduct(config.productIds, renewal.autoRenewProductId);
  const willRenew = renewal.autoRenewStatus === AutoRenewStatus.ON;
  return {
    productId: transaction.productId ?? "",
    tier,
    scheduledTier: willRenew && nextTier !== tier ? nextTier : null,
    state,
    expiresAt: end === undefined ? null : new Date(end),
    willRenew,
    isTrial: transaction.offerDiscountType === OfferDiscountType.FREE_TRIAL,
    isTest: transaction.environment === Environment.SANDBOX,
    orderId: transaction.transactionId ?? null,
    accountToken: transaction.appAccountToken?.toLowerCase() ?? null,
    boughtByHand: transaction.transactionReason === TransactionReason.PURCHASE,
    predecessor: null,
    replaces: null,
    hasSuccessor: false,
    needsAcknowledgement: false,
  };
}

const worth = ({ state, tier }: StoreFacts): number => (givesAccess(state) ? 1 + rankOf(tier ?? "free") : 0);

export function appleGateway(config: AppleConfig, send: typeof fetch): StoreGateway {
  const { rootCertificate, onlineChecks, bundleId, appAppleId } = config;
  const sideFor = (environment: SignedEnvironment): Side => ({
    verifier: new Verifier([rootCertificate], onlineChecks, environment, bundleId, appAppleId),
    api: apiClient(config, environment, send),
  });
  const production = sideFor(Environment.PRODUCTION);
  const sandbox = sideFor(Environment.SANDBOX);

  /** App Review buys in the sandbox with the release build, so both environments are welcome. */
  async function verified<T>(open: (verifier: SignedDataVerifier) => Promise<T>): Promise<T> {
    const { INVALID_ENVIRONMENT, INVALID_APP_IDENTIFIER, RETRYABLE_VERIFICATION_FAILURE } =
      VerificationStatus;
    try {
      return await open(production.verifier).catch((error: unknown) => {
        if (failedWith(error, INVALID_ENVIRONMENT, INVALID_APP_IDENTIFIER)) return open(sandbox.verifier);
        throw error;
      });
    } catch (error) {
      if (failedWith(error, RETRYABLE_VERIFICATION_FAILURE)) unavailable(error);
      throw new NotGenuine("The App Store did not sign this for this app.");
    }
  }

  async function withdrawalIn(payload: ResponseBodyV2DecodedPayload): Promise<ConsentWithdrawal | undefined> {
    const signed = payload.appData?.signedAppTransactionInfo;
    if (payload.notificationType !== NotificationTypeV2.RESCIND_CONSENT || !signed) return undefined;
    const { appTransactionId } = await verified((verifier) => verifier.verifyAndDecodeAppTransaction(signed));
    return appTransactionId ? { appTransactionId, at: new Date(payload.signedDate ?? 0) } : undefined;
  }

  async function openPayload(signedPayload: string): Promise<StoreNotification> {
    const payload = await verified((verifier) => verifier.verifyAndDecodeNotification(signedPayload));
    const { notificationUUID, notificationType, subtype, data } = payload;
    if (notificationUUID === undefined) throw new NotGenuine("The notification has no id.");
    // Verifying a notification does not verify the tokens inside it.
    const signed = data?.signedTransactionInfo;
    const transaction = signed && (await verified((verifier) => verifier.verifyAndDecodeTransaction(signed)));
    return {
      id: notificationUUID,
      kind: [notificationType, subtype].filter(Boolean).join("/"),
      reference: transaction ? referenceTo(transaction) : null,
      withdrawal: await withdrawalIn(payload),
    };
  }

  async function readStatus(reference: string): Promise<StoreFacts> {
    const [environment, originalId = ""] = reference.split(":");
    const { api, verifier } = environment === Environment.SANDBOX ? sandbox : production;
    const { data: groups = [] } = await api.getAllSubscriptionStatuses(originalId);
    const candidates = await Promise.all(
      groups
        .flatMap((group) => group.lastTransactions ?? [])
        .filter((item) => item.originalTransactionId === originalId)
        .map(async ({ status = 0, signedTransactionInfo = "", signedRenewalInfo = "" }) => {
          const state = STATES[status];
          if (!state) throw new Error(`unknown status ${status}`);
          const transaction = await verifier.verifyAndDecodeTransaction(signedTransactionInfo);
          const renewal = await verifier.verifyAndDecodeRenewalInfo(signedRenewalInfo);
          return factsFrom(config, state, transaction, renewal);
        }),
    );
    // An upgrade during a trial can leave two products active.
    const [best] = candidates.sort((a, b) => worth(b) - worth(a));
    if (!best) throw new Error("the subscription is not in the reply");
    return best;
  }

  return {
    async referenceOf(receipt) {
      const reference = referenceTo(
        await verified((verifier) => verifier.verifyAndDecodeTransaction(receipt)),
      );
      if (reference === null) throw new NotGenuine("The transaction is not a subscription.");
      return reference;
    },

    // Apple signed every reference, so even "not found" only means "not yet".
    read: (reference) => readStatus(reference).catch(unavailable),

    openNotification: ({ body }) => openPayload(NOTIFICATION_ROUTES.apple.body.parse(body).signedPayload),

    async *missedNotifications(now) {
      const request = { startDate: now.getTime() - HISTORY_SPAN, endDate: now.getTime(), onlyFailures: true };
      let pageToken: string | null = null;
      do {
        const page: NotificationHistoryResponse = await production.api
          .getNotificationHistory(pageToken, request)
          .catch(unavailable);
        for (const { signedPayload = "" } of page.notificationHistory ?? []) yield openPayload(signedPayload);
        pageToken = (page.hasMore && page.paginationToken) || null;
      } while (pageToken !== null);
    },
  };
}
