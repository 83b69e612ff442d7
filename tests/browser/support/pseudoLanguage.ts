const ACCENTED = 'àƀçðéƒĝĥîĵķļɱñöþǫŕšţûṽŵẋýž';

/** An English wording with no plain letter left in it, apart from its placeholders. */
export function pseudo(text: string) {
  return text.replace(/\{\{\w+\}\}|[a-z]/gi, (found) =>
    found.length > 1 ? found : ACCENTED[found.toLowerCase().charCodeAt(0) - 'a'.charCodeAt(0)],
  );
}
