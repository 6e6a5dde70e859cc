import { expect, test } from "vitest";
import {
  changeIdentifierCall,
  endOtherSessionsCall,
  endSessionCall,
  requestIdentifierCodeCall,
  saveProfileCall,
  showProfileCall,
  showSecurityCall,
} from "@/lib/contracts/profile";
import { setLocked } from "@/lib/services/operator/lock";
import { uniqueEmail } from "../../../dev/harness/caller";
import { mailbox, visitor } from "../../support/in-process";
import { whoIs } from "../../support/team";

async function codeTo(user, identifier) {
  await user.call(requestIdentifierCodeCall, { identifier });
  return { identifier, verification_code: mailbox.codeFor(identifier) };
}

test("every field of a profile is stored, and none changes the sign-in, role or lock", async () => {
  const user = await visitor.signIn();
  const profile = {
    firstName: "Łucja",
    lastName: "O'Neill",
    email: "lucja@firm.example",
    phone: "0113 496 0000",
    position: "Partner",
    department: "Tax",
    employeeId: "007",
    hireDate: "2019-09-02",
    address: "1 Mill Lane",
    city: "Otley",
    state: "West Yorkshire",
    zipCode: "LS21 1AA",
    bio: "One\nTwo",
  };
  await user.call(saveProfileCall, { ...profile, role: "staff", lockedAt: "2020-01-01T00:00:00Z" });
  expect(await user.call(showProfileCall)).toEqual(profile);
  expect(await user.call(showSecurityCall)).toMatchObject({ email: user.identifier, phone: null });
  expect((await whoIs(user)).practice.role).toBe("owner");
  expect(await user.call(saveProfileCall, { bio: "", hireDate: "" })).toEqual({
    ...profile,
    bio: null,
    hireDate: null,
  });
  expect((await user.refusal(saveProfileCall, { hireDate: "2019-02-30" })).status).toBe(400);
});

test("a sign-in email changes only with its code, and the old address is told", async () => {
  const [user, other] = [await visitor.signIn(), await visitor.signIn()];
  const change = await codeTo(user, uniqueEmail());
  const wrong = change.verification_code === "000000" ? "111111" : "000000";
  expect((await user.refusal(changeIdentifierCall, { ...change, verification_code: wrong })).status).toBe(
    400,
  );
  expect((await other.refusal(changeIdentifierCall, change)).status).toBe(400);

  await user.call(changeIdentifierCall, change);
  expect(mailbox.to(user.identifier).at(-1).subject).toBe("Your Pencewick sign-in email has changed");
  const { user_id: id } = await whoIs(user);
  expect((await whoIs(await visitor.signIn(change.identifier))).user_id).toBe(id);
  expect((await whoIs(await visitor.signIn(user.identifier))).user_id).not.toBe(id);
});

test("a phone is added even when the notice can't be sent, but never taken from another account", async () => {
  const [user, other] = [await visitor.signIn(), await visitor.signIn()];
  const change = await codeTo(user, "07700 900555");
  mailbox.refuseAll();
  expect((await user.call(changeIdentifierCall, change)).message).toContain("couldn't send word");
  mailbox.acceptAll();
  expect((await other.refusal(changeIdentifierCall, await codeTo(other, "+447700900555"))).status).toBe(409);
  expect(await user.call(showSecurityCall)).toMatchObject({ email: user.identifier, phone: "+447700900555" });
});

test("sessions are listed by device, and ended only by their own user", async () => {
  const user = await visitor.signIn();
  const firefox = "Mozilla/5.0 (Windows NT 10.0; Win64; x64; rv:130.0) Gecko/20100101 Firefox/130.0";
  const laptop = await visitor.withHeaders({ "user-agent": firefox }).signIn(user.identifier);
  const third = await visitor.signIn(user.identifier);
  const { sessions } = await user.call(showSecurityCall);
  const { id } = sessions.find(({ device }) => device === "Firefox on Windows");

  expect((await (await visitor.signIn()).refusal(endSessionCall, { id })).status).toBe(404);
  await user.call(endSessionCall, { id });
  expect((await laptop.refusal(showProfileCall)).status).toBe(401);
  await user.call(endOtherSessionsCall);
  expect((await third.refusal(showProfileCall)).status).toBe(401);
  expect((await user.call(showSecurityCall)).sessions).toMatchObject([{ current: true }]);
});

test("a locked user can neither go on nor sign in, and unlocking revives no session", async () => {
  const user = await visitor.signIn();
  await setLocked(user.identifier.toUpperCase(), true);
  await expect(visitor.signIn(user.identifier)).rejects.toThrow("This account is locked");
  await setLocked(user.identifier, false);
  expect((await user.refusal(showProfileCall)).status).toBe(401);
  expect((await (await visitor.signIn(user.identifier)).call(showSecurityCall)).sessions).toHaveLength(1);
});
