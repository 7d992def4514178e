import fc from "fast-check";

export const PASSWORD = "marcador de página 42";

const AWKWARD_TEXT = [
  ...["", " ", "\0", "a\0b", "\ud800", "📚", "İ", "%", "_", "\\", "'", '"', "*", "(", ".", "a\r\nb", "<b>", "=1+1"],
  ...["__proto__", "constructor", "null", "true", "NaN", "AND", "NEAR(", "-1", "0", "1.5", "1e9", "2147483648"],
  ...["9".repeat(30), "0000-00-00", "2027-02-30", "0001-01-01", "9999-12-31", "+275760-09-13T00:00:00Z"],
  ...["a".repeat(300), "é ".repeat(900), Array.from({ length: 1500 }, (_, n) => (n * 7919).toString(36)).join("")],
];
const AWKWARD_NUMBERS = [-1, 0, 0.5, 2 ** 31 - 1, 2 ** 31, 2 ** 53, -(2 ** 53), 1e308];

const anyText = fc.oneof(fc.constantFrom(...AWKWARD_TEXT), fc.string({ unit: "binary" }));
const junk = fc.oneof(
  { weight: 4, arbitrary: anyText },
  fc.constantFrom(...AWKWARD_NUMBERS),
  fc.constantFrom(null, true, [], {}, ["1", "2"], [null], [[]], { a: { b: 1 } }),
);

/** What a schema cannot say: values that get past a field's own checks, found by its name. */
const LIKELY = [
  [/password/i, [PASSWORD]],
  [/email/i, ["leitora@entrelinhas.example", "nova@example.com", "outra@example.com"]],
  [/isbn/i, ["9788535932430", "8535932437", "9791169605885"]],
  [/^year$/, [2026, 2027]],
  [/^month$/, ["2026-12", "2027-01"]],
  [/^startsAt$/, ["2027-03-01T19:30", "2030-01-01T22:00:00Z"]],
  [/^handle$/, ["marinaduarte"]],
  [/^(pages|minutes)$/, [1, 320]],
  [/^language$/, ["pt", "en"]],
  [/^(authors|series|categories)$/, ["Machado de Assis", "Duna #2; Romance"]],
  [/^year(From|To)$/, ["1899", "2026"]],
  [/(On|Until|At|date|^from|^to)$/, ["2026-01-31", "2026-12-31", "2030-01-01"]],
  [/^(page|limit)$/, [1, 1, 2, 100, 9_999_999]],
  [/^(category|key|slug)$/, ["romance", "machado-de-assis"]],
];

/** Values for a JSON Schema: one time in `odds`, each part is replaced by something that it may not allow. */
function valuesFor(schema, name, context) {
  const likely = likelyValues(schema, name, context);
  return context.odds ? fc.oneof({ weight: context.odds - 1, arbitrary: likely }, junk) : likely;
}

function likelyValues(schema, name, context) {
  if ("const" in schema) return fc.constant(schema.const);
  if (schema.enum) return fc.constantFrom(...schema.enum);
  if (schema.type === "array") return fc.array(valuesFor(schema.items, name, context), { maxLength: 3 });
  if (schema.type === "object") {
    const fields = Object.entries(schema.properties ?? {}).map(([key, field]) => [key, valuesFor(field, key, context)]);
    return fc.record(Object.fromEntries(fields), { requiredKeys: schema.required ?? [] });
  }
  if (schema.format === "binary") return fc.constantFrom(...context.files);
  if (/^ids?$|Ids?$/.test(name)) return context.ids;
  const options = schema.anyOf ?? schema.oneOf;
  if (options) return fc.oneof(...options.map((option) => likelyValues(option, name, context)));
  if (schema.type === "null") return fc.constant(null);
  if (schema.type === "boolean") return fc.boolean();

  const known = LIKELY.find(([pattern]) => pattern.test(name))?.[1];
  if (known) return fc.constantFrom(...known);
  if (schema.type === "integer" || schema.type === "number") {
    return fc.integer({ min: Math.ceil(schema.minimum ?? -(2 ** 53 - 1)), max: schema.maximum ?? 2 ** 53 - 1 });
  }
  return fc.oneof(fc.constantFrom("amor", "Machado de Assis", "Uma frase comum, de bom tamanho."), anyText);
}

/** Requests for one operation of the OpenAPI document, as Fastify's `inject` takes them. */
export function requestsFor({ method, path, parameters, requestBody }, context) {
  const inPlace = (place) => {
    const fields = parameters.filter((parameter) => parameter.in === place);
    const properties = Object.fromEntries(fields.map(({ name, schema }) => [name, schema]));
    const required = fields.filter((field) => field.required).map(({ name }) => name);
    return likelyValues({ type: "object", properties, required }, "", context);
  };
  const [type, { schema } = {}] = Object.entries(requestBody?.content ?? {})[0] ?? [];
  const body = schema ? valuesFor(schema, "", context) : fc.constant(undefined);

  return fc.tuple(inPlace("path"), inPlace("query"), body).map(([params, query, content]) => {
    const filled = path.replace(/\{(\w+)\}/g, (_, name) => encodeURIComponent(asText(params[name]).toWellFormed()));
    const request = { method, url: `${filled}?${new URLSearchParams(asFields(query))}` };
    if (type !== "multipart/form-data") {
      return { ...request, payload: JSON.stringify(content), headers: { "content-type": "application/json" } };
    }
    const payload = new FormData();
    for (const [name, value] of asFields(content ?? {})) payload.append(name, value);
    return { ...request, payload };
  });
}

const asText = (value) => (typeof value === "string" ? value : JSON.stringify(value));

/** A list becomes a repeated field. */
function asFields(values) {
  return Object.entries(values).flatMap(([name, value]) =>
    [value].flat().map((item) => [name, item instanceof File ? item : asText(item)]),
  );
}
