import { expect, test } from "vitest";
import { studyAside } from "@/lib/platform/coding/study-aside";
import { coded } from "./lines";

function study(userId, historyLength) {
  const history = coded(historyLength, "LARCH", "7410");
  return studyAside(
    { kind: "limited_company", accounts: [], vatRegistrations: [], lines: [], history },
    userId,
  );
}

test("a person's fifth study at once is refused, while others are served, and is taken later", async () => {
  const accepted = [study("ida", 5), study("ida", 10), study("ida", 15), study("ida", 20)];
  await expect(study("ida", 25)).rejects.toMatchObject({
    kind: "throttled",
    message: "We're working out a lot of suggestions just now. Try again in a minute.",
  });
  const studies = await Promise.all([...accepted, study("tom", 30)]);
  expect(studies.map(({ backTest }) => backTest.tried)).toEqual([4, 8, 12, 16, 24]);
  expect((await study("ida", 25)).backTest.tried).toBe(20);
});
