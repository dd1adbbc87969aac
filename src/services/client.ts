import { codeValues, type components } from "./api.gen";
import { ApiError, isSessionEndError } from "./apiError";

type ResponseBody = components["schemas"]["ErrorResponse"];
type Transport = (request: Request) => Promise<Response>;

/** A response that requires a navigation. The router decides the destination. */
export type ClientEvent =
  "session_ended" | "logout" | "invalid_request" | "permission_denied" | "verification_required";

let emitEvent: (event: ClientEvent) => void = () => {};

export function setClientEventListener(listener: typeof emitEvent): void {
  emitEvent = listener;
}

let pageAccountId: string | undefined;

/** While `accountId` is set, the server refuses each call if the cookies are another account's. */
export function setPageAccountId(accountId: string | undefined): void {
  pageAccountId = accountId;
}

/** Makes concurrent callers of `operation` wait for one shared execution. */
function shareExecution(operation: () => Promise<void>): () => Promise<void> {
  let pending: Promise<void> | undefined;
  return () => (pending ??= operation().finally(() => (pending = undefined)));
}

function readCsrfToken(): string | undefined {
  return /(?:^|; )csrf_token=([^;]+)/.exec(document.cookie)?.[1];
}

function createAuthRequest(operation: string): Request {
  return new Request(new URL(`/service/api/auth/${operation}`, location.origin));
}

async function readBody(response: Response): Promise<ResponseBody> {
  if (response.status === 403) return { code: "csrf_token_reissue_required" };
  if (response.ok && response.headers.has("Content-Disposition")) return { code: "true" };
  if (response.headers.get("Content-Type")?.startsWith("application/json")) return response.clone().json();
  // Any other response is an error page of a proxy.
  return { code: response.status === 413 ? "request_too_large" : "unavailable" };
}

async function sendOnce(request: Request, transport: Transport = fetch) {
  const attempt = request.clone();
  if (pageAccountId) attempt.headers.set("X-Account-ID", pageAccountId);
  if (attempt.method !== "GET") {
    if (!readCsrfToken()) await fetchCsrfToken();
    attempt.headers.set("X-CSRF-Token", readCsrfToken() ?? "");
  }
  try {
    const response = await transport(attempt);
    return { response, body: await readBody(response) };
  } catch (error) {
    throw request.signal.aborted ? error : new ApiError({ code: "unavailable" });
  }
}

async function callAuthOperation(operation: string): Promise<void> {
  const { body } = await sendOnce(createAuthRequest(operation));
  await handleCode(body);
}

const fetchCsrfToken = shareExecution(() => callAuthOperation("get_csrf_token"));

const reissueAccessKey = shareExecution(() => callAuthOperation("access_key_reissue"));

const endSession = shareExecution(async () => {
  // The keys are HttpOnly cookies, which only the server can clear.
  await sendOnce(createAuthRequest("logout"));
  emitEvent("session_ended");
});

/** Acts on the code of a final response, and throws an ApiError unless the call succeeded. */
async function handleCode(body: ResponseBody): Promise<void> {
  switch (body.code) {
    case "true":
    case "empty":
      return;
    case "logout":
      return emitEvent("logout");
    case "csrf_token_reissue_required":
    case "access_key_reissue_required":
      // The server refused the reissued value too.
      return handleCode({ code: "unauthorized" });
    case "false":
      console.error("invalid value");
      emitEvent("invalid_request");
      break;
    case "permission_denied":
    case "verification_required":
      emitEvent(body.code);
      break;
    default:
      if (!codeValues.includes(body.code)) console.error(`Unknown response code: ${body.code}`);
  }

  const error = new ApiError(body);
  if (isSessionEndError(error)) await endSession();
  throw error;
}

/** Sends `request`, retrying once for a refused CSRF token and once for an expired access key. */
export async function sendRequest(request: Request, transport?: Transport): Promise<Response> {
  const remainingReissues = new Map<ResponseBody["code"], () => Promise<void>>([
    ["csrf_token_reissue_required", fetchCsrfToken],
    ["access_key_reissue_required", reissueAccessKey],
  ]);

  for (;;) {
    const { response, body } = await sendOnce(request, transport);
    const reissue = remainingReissues.get(body.code);
    if (!reissue) {
      await handleCode(body);
      return response;
    }
    remainingReissues.delete(body.code);
    await reissue();
  }
}
