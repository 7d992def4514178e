import { createHmac } from "node:crypto";
import { expect, test } from "vitest";
import { isSigned } from "./signature";

// This digest is one that the provider's own SDK accepts.
const v1 = "6c496ca9e1d426b70be9a287cae12bf859b06b4f80446e66bc067d73da7b634b";
const notice = { dataId: "abc123", requestId: "req-1", signature: `ts=1700000000,v1=${v1}` };
const sign = (manifest) => createHmac("sha256", "test-secret").update(manifest).digest("hex");

test.each([
  {},
  { signature: `v1=${v1}, ts=1700000000` },
  { dataId: "ABC123" },
  { dataId: "ABC123", signature: `ts=1,v1=${sign("id:ABC123;request-id:req-1;ts:1;")}` },
  { requestId: undefined, signature: `ts=1700000000123,v1=${sign("id:abc123;ts:1700000000123;")}` },
])("accepts %j", (change) => {
  expect(isSigned({ ...notice, ...change }, "test-secret")).toBe(true);
});

test.each([
  { dataId: "abc124" },
  { dataId: undefined },
  { requestId: "req-2" },
  { signature: undefined },
  { signature: `ts=1700000001,v1=${v1}` },
  { signature: `ts=1700000000,v1=${v1.slice(2)}` },
  { signature: `ts=1700000000,v1=${"é".repeat(64)}` },
])("refuses %j", (change) => {
  expect(isSigned({ ...notice, ...change }, "test-secret")).toBe(false);
});
