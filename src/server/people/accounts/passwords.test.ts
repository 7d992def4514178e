import { expect, test } from "vitest";
import { isGuessable } from "./common-passwords";
import { hashPassword, isRightPassword } from "./passwords";

test("a flood of checks is refused past the queue's length, and the queue then drains", async () => {
  // The cheapest parameters that Argon2 takes: this is about the queue.
  const cheap = "$argon2id$v=19$m=8,t=1,p=1$c2FsdHNhbHQ$AAAAAAAAAAAAAAAAAAAAAA";
  const checks = await Promise.allSettled(Array.from({ length: 650 }, () => isRightPassword("palpite", cheap)));
  expect(checks.map((check) => check.reason?.status ?? check.value)).toEqual([
    ...Array(602).fill(false),
    ...Array(48).fill(429),
  ]);
  expect(await isRightPassword("depois da fila", await hashPassword("depois da fila"))).toBe(true);
});

test("phrases pass, even those that hold a common word or the owner's name", async () => {
  const owner = { name: "Ana", email: "ana@example.com" };
  for (const phrase of [
    "senha forte de verdade",
    "Ana lê no ônibus",
    "capitu traiu?",
    "38104729561",
    "読書が大好きな私です",
  ]) {
    expect(await isGuessable(phrase, owner), phrase).toBe(false);
  }
});
