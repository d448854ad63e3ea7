// Reads a served page as a browser would.

/** The fields that each form of a page would send. */
export const formsIn = (html) =>
  (html.match(/<form.*?<\/form>/gs) ?? []).map((form) =>
    Object.fromEntries(
      [...form.matchAll(/name="(\w+)" value="([^"]*)"/g)].map((match) => match.slice(1)),
    ),
  );

/** What a reader sees of a page. */
export const visibleText = (html) =>
  html
    .replace(/<(head|script|template)>.*?<\/\1>|<(\w+)[^>]* hidden>.*?<\/\2>|<\/?(b|bdi)>/gs, "")
    .replace(/<[^>]*>/g, " ")
    .replace(/\s+/g, " ");
