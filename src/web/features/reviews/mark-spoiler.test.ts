import { expect, test } from "vitest";
import { splitSpoilers } from "~/common/spoilers";
import { hasEmptySpoiler, markSpoiler } from "./mark-spoiler";

// Brackets are the selection, and ^ is the caret afterwards.
test.each([
  ["Foi [o mordomo].", "Foi ||o mordomo^||."],
  ["Foi o mordomo.[]", "||Foi o mordomo.^||"],
  ["Bom.\nFoi o []mordomo.\nLeia.", "Bom.\n||Foi o mordomo.^||\nLeia."],
  ["No fim, []", "No fim, ||^||"],
  ["No fim, ||[]||", "No fim, ^"],
  ["No fim, ||ele volta[]||", "No fim, ||ele volta||^"],
  ["||Ele volta[]", "||Ele volta||^"],
  ["||Ele volta|| e morre[]", "||Ele volta e morre^||"],
])("%j becomes %j", (typed, expected) => {
  const { text, caret } = markSpoiler(typed.replace(/[[\]]/g, ""), typed.indexOf("["), typed.indexOf("]") - 1);
  expect(`${text.slice(0, caret)}^${text.slice(caret)}`).toBe(expected);
});

test("no selection reveals a hidden letter, or leaves one of its own in the open", () => {
  const typed = "ab ||cd|| ef\n||g\nh||i ||j";
  const open = (text) => splitSpoilers(text).flatMap((part) => (part.isSpoiler ? [] : (part.text.match(/\w/g) ?? [])));
  for (let start = 0; start <= typed.length; start++) {
    for (let end = start; end <= typed.length; end++) {
      const allowed = open(typed).filter((letter) => !typed.slice(start, end).includes(letter));
      expect(allowed).toEqual(expect.arrayContaining(open(markSpoiler(typed, start, end).text)));
    }
  }
});

test("marks that hide nothing are noticed", () => {
  const texts = ["||||", "Ele morre. || ||", "Ele morre.||", "||Ele morre.||", "Bom."];
  expect(texts.map(hasEmptySpoiler)).toEqual([true, true, true, false, false]);
});
