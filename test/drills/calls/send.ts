import type { CallParts } from "./recipe";

export type RoutedCall = CallParts & { route: string };

export const pathOf = ({ route, params = {} }: RoutedCall) =>
  route.replace(/^\w+ /, "").replace(/:(\w+)/g, (_, name) => encodeURIComponent(params[name]));

/** Makes a call. A refusal or a redirect is returned like any answer. */
export async function send(origin: string, call: RoutedCall) {
  const { route, query, body } = call;
  const [method] = route.split(" ");
  const isJson = body !== undefined && !(body instanceof URLSearchParams);
  const response = await fetch(`${origin}${pathOf(call)}?${new URLSearchParams(query)}`, {
    method,
    body: isJson ? JSON.stringify(body) : body,
    headers: { ...(isJson && { "content-type": "application/json" }), ...call.headers },
    redirect: "manual",
  });
  const { status, headers } = response;
  const text = await response.text();
  const answersJson = headers.get("content-type")?.includes("json");
  return { status, headers, body: answersJson ? JSON.parse(text) : text };
}
