/** Opens a checkout and presses its buttons for `events`. Gives the function that presses one more. */
export async function subscribe(reader, ...events) {
  const { init_point } = await reader.api("POST", "/subscription", { planType: "premium", emailPay: reader.email });
  const play = (event) =>
    fetch(init_point, { method: "POST", body: new URLSearchParams({ event }), redirect: "manual" });
  for (const event of events) await play(event);
  return play;
}
