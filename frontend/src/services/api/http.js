import { t } from "@tripcost/domain";

import { IS_SERVED_BY_BACKEND } from "../platform";
import { showRefusal } from "./refusals";

const TIMEOUT_MS = 10_000;

/** Empty on the web, where the backend serves the app itself. */
export const API_URL = (process.env.EXPO_PUBLIC_API_URL ?? "").replace(/\/+$/, "");

/** A call that failed. `code` is the backend's, or "offline", "timeout" or "no_backend". */
class BackendError extends Error {
  constructor({ code, message, waypoint, leg }, status) {
    super(message);
    Object.assign(this, { name: "BackendError", code, status, waypoint, leg });
  }
}

const noBackend = () =>
  new BackendError({ code: "no_backend", message: t("This build has no server address set.") });
const offline = () =>
  new BackendError({ code: "offline", message: t("No connection. The server cannot be reached.") });
const timedOut = () =>
  new BackendError({
    code: "timeout",
    message: t("No connection. The server took too long to answer."),
  });

/** A proxy or a Wi-Fi sign-in page may answer in the backend's place, and not in JSON. */
function readAnswer(response, text) {
  const { ok, status } = response;
  const isJson = response.headers.get("content-type")?.includes("json");
  const data = isJson && text ? JSON.parse(text) : null;
  if (ok && (data || !text)) return { data, headers: response.headers };
  if (data?.error) {
    throw new BackendError({ ...data.error, message: showRefusal(data.error, status) }, status);
  }
  throw offline();
}

const whenAborted = (signal) =>
  // eslint-disable-next-line lingui/no-unlocalized-strings -- Never shown.
  new Promise((_, reject) => signal.addEventListener("abort", () => reject(new Error("Aborted"))));

/** The app's only way to the network. Resolves to `{ data, headers }`. */
export async function callBackend(path, { method = "GET", query, body, token, signal } = {}) {
  if (!API_URL && !IS_SERVED_BY_BACKEND) throw noBackend();

  const controller = new AbortController();
  const abort = () => controller.abort();
  const timer = setTimeout(abort, TIMEOUT_MS);
  signal?.addEventListener("abort", abort);
  try {
    const response = await fetch(API_URL + path + (query ? `?${new URLSearchParams(query)}` : ""), {
      method,
      headers: {
        ...(body && { "Content-Type": "application/json" }),
        ...(token && { Authorization: `Bearer ${token}` }),
      },
      body: body && JSON.stringify(body),
      signal: controller.signal,
    });
    // On Android, Expo never settles text() for a body that was cut off.
    return readAnswer(
      response,
      await Promise.race([response.text(), whenAborted(controller.signal)]),
    );
  } catch (error) {
    if (error instanceof BackendError || signal?.aborted) throw error;
    throw controller.signal.aborted ? timedOut() : offline();
  } finally {
    clearTimeout(timer);
    signal?.removeEventListener("abort", abort);
  }
}
