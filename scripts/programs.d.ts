export function postgresPrograms(): string | undefined;
export function systemChromium(...preferredNames: string[]): string | undefined;
