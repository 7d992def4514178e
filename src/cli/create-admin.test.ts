import { expect, test } from "vitest";
import { PASSWORD } from "~/server/people/accounts/testing/members";
import { runCommand } from "~/server/testing/program";
import { testSite } from "~/server/testing/test-site";

test("create-admin makes an admin while the site runs, but not with a common password or a taken e-mail", async () => {
  const { environment, visitor, reader, db } = await testSite({ SITE_NAME: "Traça Curiosa" });
  const taken = await reader();
  const create = (email, password) =>
    runCommand(["create-admin", "--email", email, "--name", "Dora"], environment, `${password}\n`);

  for (const password of ["admin12345", "tracacuriosa2027"]) {
    const refusal = { code: 1, stderr: expect.stringContaining("comum demais") };
    expect(await create("dora@example.com", password)).toMatchObject(refusal);
  }
  expect(await create(taken.email, PASSWORD)).toMatchObject({
    code: 1,
    stderr: expect.stringContaining("já está cadastrado"),
  });
  expect(await db.selectFrom("users").select("role").execute()).toEqual([{ role: "user" }]);

  expect((await create("Dora@Example.com", PASSWORD)).code).toBe(0);
  const { body } = await visitor.post("/users/login", { email: "dora@example.com", password: PASSWORD });
  expect(body.user).toMatchObject({ name: "Dora", role: "admin" });
});
