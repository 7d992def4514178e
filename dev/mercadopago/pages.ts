import { escapeUTF8 } from "entities";
import { formatMoney } from "~/common/numbers";
import { EVENTS, possibleEvents } from "./events";
import type { SellerAccount } from "./seller-account";

export const CHECKOUT_PATH = "/subscriptions/checkout";

export const preapprovalIdIn = (url: string | URL) => new URL(url).searchParams.get("preapproval_id") ?? "";

const STYLE = `
  :root { color-scheme: light dark; font: 1rem/1.5 system-ui, sans-serif; background: Canvas; overflow-wrap: anywhere }
  main { max-width: 28rem; margin: 2rem auto; padding: 0 0.5rem }
  form { display: grid; gap: 0.6rem }
  button { padding: 0.7rem; font: inherit }
  li { margin: 0.8rem 0 }`;

export function checkoutPage(account: SellerAccount, id: string): string {
  const { reason, auto_recurring, payer_email, status, back_url } = account.preapproval(id);
  const buttons = possibleEvents(account, id).map(
    (event) => `<button name="event" value="${event}">${EVENTS[event].label}</button>`,
  );
  return page(`
    <h2>${escapeUTF8(reason)}</h2>
    <p>${escapeUTF8(`${formatMoney(auto_recurring.transaction_amount)} por mês · ${payer_email} · ${status}`)}</p>
    <form method="post">${buttons.join("")}</form>
    <p><a href="${escapeUTF8(back_url)}">Voltar ao site</a> · <a href="/">Todas as assinaturas</a></p>`);
}

export function listPage({ preapprovals }: SellerAccount): string {
  const items = [...preapprovals.values()].map(
    ({ id, payer_email, status }) =>
      `<li><a href="${CHECKOUT_PATH}?preapproval_id=${id}">${escapeUTF8(`${payer_email} · ${status}`)}</a></li>`,
  );
  return page(`<h2>Assinaturas</h2><ul>${items.reverse().join("")}</ul>`);
}

function page(content: string): string {
  return `<!doctype html>
<html lang="pt-BR">
  <meta name="viewport" content="width=device-width, initial-scale=1">
  <title>Pagamento simulado</title>
  <style>${STYLE}</style>
  <main>
    <h1>Pagamento simulado</h1>
    <p>Isto é uma simulação: nenhum cartão é usado e nada é cobrado. Escolha o que o provedor de pagamento faria.</p>
    ${content}
  </main>
</html>`;
}
