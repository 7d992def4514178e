/** Whether a form's or a request's field holds something that must never be kept as it came. */
export function isSecretField(name: string): boolean {
  return /password|secret|token|^code$/i.test(name);
}

export function hasSecretField(fields: unknown): boolean {
  return Object.keys(fields ?? {}).some(isSecretField);
}
