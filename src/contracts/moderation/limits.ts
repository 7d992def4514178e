export const REPORT_DETAILS_MAX = 1000;
export const EXPLANATION_MAX = 1000;
export const APPEAL_DAYS = 180;
/** Admins are told at once of a report with this little time. */
export const URGENT_HOURS = 6;

/** `hours` is the time to decide. The first two and their labels follow Decreto 12.976/2026; the rest are our own. */
export const REASONS = {
  intimate_content: { label: "Conteúdo íntimo sem consentimento", hours: 2 },
  violence_against_women: { label: "Violência contra a mulher", hours: 6 },
  child_safety: { label: "Risco a criança ou adolescente", hours: 2 },
  harassment: { label: "Assédio, ameaça ou discurso de ódio", hours: 24 },
  illegal: { label: "Crime, golpe ou pirataria", hours: 24 },
  spam: { label: "Spam ou propaganda", hours: 120 },
  spoiler: { label: "Spoiler sem aviso", hours: 120 },
  other: { label: "Outro motivo", hours: 120 },
} as const;
export type Reason = keyof typeof REASONS;
export const REASON_KEYS = Object.keys(REASONS) as [Reason, ...Reason[]];

/** The measures that take something of the target itself. */
export const CONTENT_ACTIONS = ["remove", "remove_photo", "reset_name"] as const;
export type ContentAction = (typeof CONTENT_ACTIONS)[number];
export const isContentAction = (action?: string): action is ContentAction =>
  CONTENT_ACTIONS.some((one) => one === action);

export const ACTIONS = ["dismiss", ...CONTENT_ACTIONS, "suspend", "unsuspend"] as const;
export type Action = (typeof ACTIONS)[number];

export const ACTION_OUTCOMES: Record<Action, string> = {
  dismiss: "Denúncia arquivada",
  remove: "Conteúdo removido",
  remove_photo: "Imagem removida",
  reset_name: "Nome redefinido",
  suspend: "Conta suspensa",
  unsuspend: "Conta reativada",
};
