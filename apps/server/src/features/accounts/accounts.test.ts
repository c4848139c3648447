import { MINUTE } from "@voice-chat/protocol/limits";
import { afterAll, expect, test } from "vitest";

import { runAdmin } from "../../testing/admin.ts";
import { startInstance } from "../../testing/instance.ts";
import { createCommunity, TEST_PASSWORD } from "../../testing/people.ts";

const instance = await startInstance({ RATE_LIMITS: "on", TRUST_PROXY: "127.0.0.1" });
afterAll(instance.close);

const signUp = (body) =>
  instance.anonymous.call("POST /auth/signup", {
    body: { displayName: "Sam", password: TEST_PASSWORD, ...body },
  });
const signIn = (email, password = TEST_PASSWORD) =>
  instance.anonymous.call("POST /auth/login", { body: { email, password } });
const admin = (...args) => runAdmin(instance.env, ...args);

test("emails ignore case and stray spaces, and names are cleaned", async () => {
  const { user } = await signUp({
    email: " Sam@Example.com ",
    displayName: " Zoe\u0308 \u200f Lee\n",
  });
  expect(user).toMatchObject({ email: "sam@example.com", displayName: "Zoë Lee", theme: "system" });
  expect((await signIn("SAM@example.com")).user.id).toBe(user.id);
  await expect(signUp({ email: "sam@example.COM" })).rejects.toMatchObject({ code: "email_taken" });
  await expect(signUp({ email: "b@example.com", displayName: "\u3164" })).rejects.toThrow(
    "A display name is required",
  );
});

test("a wrong password and an unknown email read alike, and guessing is stopped", async () => {
  const { user } = await instance.signUp();
  const refusal = { status: 401, message: "Invalid email or password." };
  await expect(signIn("nobody@example.com")).rejects.toMatchObject(refusal);
  for (let guess = 0; guess < 10; guess++)
    await expect(signIn(user.email, "wrong")).rejects.toMatchObject(refusal);
  await expect(signIn(user.email)).rejects.toMatchObject({ status: 429 });
});

test("the addresses of one IPv6 network share their guesses, and IPv4 addresses do not", async () => {
  async function guessFrom(address) {
    const headers = { "content-type": "application/json", "x-forwarded-for": address };
    const body = JSON.stringify({ email: "guessed@example.com", password: "wrong" });
    return (await fetch(`${instance.origin}/auth/login`, { method: "POST", headers, body })).status;
  }
  for (let host = 1; host <= 10; host++) await guessFrom(`2001:db8:0:1::${host}`);
  expect(await guessFrom("2001:db8:0:1:ffff::1")).toBe(429);
  expect(await guessFrom("2001:db8:0:2::1")).toBe(401);
  // A listener on all addresses sees IPv4 callers in this form.
  for (let guess = 0; guess < 10; guess++) await guessFrom("::ffff:192.0.2.1");
  expect([await guessFrom("192.0.2.1"), await guessFrom("::ffff:192.0.2.2")]).toEqual([429, 401]);
});

test("signing out ends that session and its connection, and no other", async () => {
  const person = await instance.signUp();
  const other = await signIn(person.user.email);
  const device = await person.connect();
  await person.call("POST /auth/logout");
  await expect.poll(() => device.heard("session:end")).toEqual([{ reason: "signed_out" }]);
  await expect(person.call("GET /me")).rejects.toMatchObject({ status: 401 });
  expect(
    (await fetch(`${instance.origin}/me`, { headers: { authorization: `Bearer ${other.token}` } }))
      .status,
  ).toBe(200);
});

test("suspension ends live connections, and is told only after a right password", async () => {
  const person = await instance.signUp();
  const device = await person.connect();
  await admin("suspend", person.user.email.toUpperCase());
  await expect.poll(() => device.socket.connected).toBe(false);
  expect(device.heard("session:end")).toEqual([{ reason: "suspended" }]);
  await expect(signIn(person.user.email)).rejects.toMatchObject({ status: 403, code: "suspended" });
  await expect(signIn(person.user.email, "wrong")).rejects.toMatchObject({ status: 401 });

  await admin("unsuspend", person.user.email);
  expect((await signIn(person.user.email)).user.status).toBe("active");
  await expect(admin("suspend", "nobody@example.com")).rejects.toThrow("No account has the email");
});

test("a profile change reaches the account's devices whole, and others without the email", async () => {
  const [person, friend] = [await instance.signUp(), await instance.signUp()];
  await createCommunity(person, friend);
  const [own, theirs] = [await person.connect(), await friend.connect()];
  const user = await person.call("PATCH /me", {
    body: { displayName: "Renamed", theme: "dark", languages: ["EN", "en"] },
  });
  expect(user).toMatchObject({ displayName: "Renamed", theme: "dark", languages: ["en"] });
  await expect.poll(() => own.heard("me:update")).toEqual([user]);
  await expect.poll(() => theirs.heard("user:update")).toMatchObject([{ displayName: "Renamed" }]);
  const seen = [
    theirs.heard("user:update"),
    await friend.call("GET /users", { query: { ids: person.id } }),
  ];
  expect(JSON.stringify(seen)).not.toContain("@example.com");
});

test("lastActiveAt moves at most once a minute", async () => {
  const person = await instance.signUp();
  const device = await person.connect();
  const after = async (wait) => {
    instance.clock.advance(wait);
    await device.request("presence:active", {});
    return (await person.call("GET /me")).lastActiveAt;
  };
  expect(await after(MINUTE / 2)).toBe(person.user.lastActiveAt);
  expect(await after(MINUTE / 2)).not.toBe(person.user.lastActiveAt);
});

test("a hundred people behind one address can sign up and join", async () => {
  const people = await Promise.all(Array.from({ length: 101 }, () => instance.signUp()));
  const { server } = await createCommunity(...people);
  expect((await people[0].call("GET /servers/:id/headcount", { params: server })).memberCount).toBe(
    101,
  );
});
