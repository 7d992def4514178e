import { createHmac, timingSafeEqual } from "node:crypto";

interface Signed {
  signature: string | undefined;
  requestId: string | undefined;
  dataId: string | undefined;
}

/** The timestamp's age is not judged: a replayed notice can only cause one more read of the provider. */
export function isSigned({ signature = "", requestId, dataId }: Signed, secret: string): boolean {
  const ts = /(?:^|,)\s*ts=(\d+)\s*(?:,|$)/.exec(signature)?.[1];
  const v1 = /(?:^|,)\s*v1=([\da-f]{64})\s*(?:,|$)/i.exec(signature)?.[1];
  if (!ts || !v1) return false;

  // The provider's guide lower-cases the id and its SDK does not.
  return [dataId, dataId?.toLowerCase()].some((id) => {
    const pairs = Object.entries({ id, "request-id": requestId, ts });
    const manifest = pairs.map(([name, value]) => (value ? `${name}:${value};` : "")).join("");
    return timingSafeEqual(createHmac("sha256", secret).update(manifest).digest(), Buffer.from(v1, "hex"));
  });
}
