import sharp from "sharp";
import { expect, test } from "vitest";
import { isSignedIn, member, NEW_PASSWORD, PASSWORD } from "~/server/people/accounts/testing/members";
import { testSite } from "~/server/testing/test-site";
import { formWith, photoOfSize, sidewaysPhoto } from "./testing/photos";

const accountOf = async (client) => (await client.get("/users/myprofile")).body.user;

test("blank fields keep their value, removing is its own request, and other fields never get through", async () => {
  const ana = await (await testSite()).reader({ name: "Ana", bio: "Leio no ônibus." });
  const before = await accountOf(ana);
  const blank = formWith({
    name: " ",
    email: "",
    bio: "",
    password: "",
    confirmPassword: "",
    role: "admin",
    premiumUntil: "2099-01-01",
  });
  expect((await ana.patch("/users/", blank)).body.user).toEqual(before);

  const { body } = await ana.patch(
    "/users/",
    formWith({ name: "Ana Lúcia", removeBio: "true", membersOnly: "true", sharesActivity: "false" }),
  );
  expect(body.user).toEqual({ ...before, name: "Ana Lúcia", bio: null, membersOnly: true });
  expect((await ana.patch("/users", { bio: "📚".repeat(300) })).status).toBe(200);
  expect((await ana.patch("/users", { bio: "a".repeat(301) })).body.message).toBe(
    "A bio pode ter no máximo 300 caracteres.",
  );
});

test("a new e-mail or password needs the current password, and a refusal changes nothing", async () => {
  const site = await testSite();
  const [ana, bia] = [await member(site), await site.reader()];
  const elsewhere = site.withToken((await ana.logIn()).body.token);
  const before = await accountOf(ana);
  const password = { password: NEW_PASSWORD, confirmPassword: NEW_PASSWORD };
  for (const [changes, status, field] of [
    [{ email: "nova@example.com" }, 400, "currentPassword"],
    [{ ...password, currentPassword: "errada" }, 400, "currentPassword"],
    [{ ...password, confirmPassword: "outra", currentPassword: PASSWORD }, 400, "confirmPassword"],
    [{ password: "12345678", confirmPassword: "12345678", currentPassword: PASSWORD }, 400, "password"],
    [{ ...password, email: bia.email.toUpperCase(), currentPassword: PASSWORD }, 409, "email"],
  ]) {
    const answer = await ana.patch("/users", { name: "Outro Nome", ...changes });
    expect([answer.status, answer.body.errors[0].field]).toEqual([status, field]);
    expect(await accountOf(elsewhere)).toEqual(before);
  }
  expect((await ana.patch("/users", { email: ana.email.toUpperCase() })).status).toBe(200);

  await ana.patch("/users", { ...password, email: "nova@example.com", currentPassword: PASSWORD });
  expect(await Promise.all([ana, elsewhere].map(isSignedIn))).toEqual([true, false]);
  expect((await ana.logIn({ email: "nova@example.com", password: NEW_PASSWORD })).status).toBe(200);
});

test("a photo comes out upright and without metadata", async () => {
  const { reader, app } = await testSite();
  const photo = await sidewaysPhoto();
  expect(await sharp(photo).metadata()).toMatchObject({ orientation: 6, exif: expect.any(Buffer) });
  const { body } = await (await reader()).patch("/users/", formWith({}, photo));

  const served = sharp((await app.inject(body.user.avatarUrl)).rawPayload);
  const { exif, orientation, width } = await served.metadata();
  expect([exif, orientation, width]).toEqual([undefined, undefined, 320]);
  const isRedAt = async (left, top) =>
    (await served.clone().extract({ left, top, width: 1, height: 1 }).raw().toBuffer())[0] > 200;
  expect([await isRedAt(20, 20), await isRedAt(300, 20), await isRedAt(20, 300)]).toEqual([true, true, false]);
});

test("4.9 MB is saved; 6 MB and files that only claim to be photos are refused with the rest of the edit", async () => {
  const { reader, db } = await testSite();
  const ana = await reader();
  const svg = Buffer.from('<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>');
  for (const [file, status, message] of [
    [await photoOfSize(6), 413, "A foto pode ter no máximo 5 MB."],
    [svg, 400, "Envie uma imagem JPG, PNG ou WebP válida."],
    [(await sidewaysPhoto()).subarray(0, 900), 400, "Envie uma imagem JPG, PNG ou WebP válida."],
  ]) {
    expect(await ana.patch("/users/", formWith({ bio: "Nova bio" }, file))).toMatchObject({
      status,
      body: { message },
    });
  }
  expect(await accountOf(ana)).toMatchObject({ bio: null, avatarUrl: null });
  expect(await db.selectFrom("images").select("hash").execute()).toEqual([]);

  const { body } = await ana.patch("/users/", formWith({ bio: "Nova bio" }, await photoOfSize(4.9)));
  expect(body.user).toMatchObject({ bio: "Nova bio", avatarUrl: expect.stringMatching(/^\/images\//) });
});

test("a photo is deleted when its last holder lets go", async () => {
  const { reader, app } = await testSite();
  const [ana, bia] = [await reader(), await reader()];
  const photo = await sidewaysPhoto();
  const { avatarUrl } = (await ana.patch("/users", formWith({}, photo))).body.user;
  await bia.patch("/users", formWith({}, photo));

  expect((await ana.patch("/users", { removeImage: true })).body.user.avatarUrl).toBeNull();
  expect((await app.inject(avatarUrl)).statusCode).toBe(200);
  await bia.patch("/users", formWith({}, await sharp(photo).negate().png().toBuffer()));
  expect((await app.inject(avatarUrl)).statusCode).toBe(404);
});
