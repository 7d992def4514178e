const MAX_MINUTES = 60_000;

export const isSpecialFormat = (text: string) =>
  /\bbrail+e\b|(?:letra|fonte) (?:ampliada|grande)|large (?:print|type)/i.test(text);

/** "8h 30min", "8 horas e 30 minutos", "8:30" or "510". */
export function readMinutes(cell = ""): number | null {
  const [, hours = 0, minutes = 0] = /^(?:(\d{1,3}) ?(?::|h\D{0,9}))?(\d{1,5})?(?::\d\d| ?m\D*)?$/i.exec(cell) ?? [];
  const total = Number(hours) * 60 + Number(minutes);
  return total > 0 && total <= MAX_MINUTES ? total : null;
}
