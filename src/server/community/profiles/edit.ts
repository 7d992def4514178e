import type { ProfileEdit } from "~/contracts/profiles/calls";
import { DEFAULT_THEME } from "~/contracts/profiles/themes";
import { changeAccount } from "~/server/people/accounts/change-account";
import { mailAccountChanges } from "~/server/people/accounts/links/letters";
import { hashChosenPassword } from "~/server/people/accounts/passwords";
import { checkCurrentPassword } from "~/server/people/accounts/proofs";
import { getUser, lockUser, type User } from "~/server/people/accounts/users";
import { type Flag, flag } from "~/server/platform/db/database";
import { transact } from "~/server/platform/db/transact";
import { accountSuspended, forbidden, invalid } from "~/server/platform/errors";
import { prepareImage } from "~/server/platform/images/prepare";
import { releaseImage, storeImage } from "~/server/platform/images/store";
import type { Site } from "~/server/platform/site";
import { runNow } from "~/server/platform/tasks/worker";
import { refuseUnseenText } from "~/server/platform/unseen-text";
import type { Viewer } from "~/server/platform/viewer";
import { shareShownBooks } from "~/server/reading/library/sharing";
import { choosePublicRatings } from "~/server/reading/ratings/choice";
import { refuseOfficialHandle, setHandle } from "./handles";

/** All or nothing: whatever can be refused is judged before anything is stored. */
export async function editProfile(site: Site, viewer: Viewer, edit: ProfileEdit, upload?: Buffer): Promise<User> {
  const user = await getUser(site.db, viewer.id);
  if (viewer.isSuspended && (upload || publishesText(edit, user))) throw accountSuspended();
  if (edit.theme && edit.theme !== DEFAULT_THEME && edit.theme !== user.theme && !viewer.isPremium) {
    throw forbidden("Os temas são um benefício do Premium.");
  }
  const handle = edit.handle ?? (edit.removeHandle ? null : user.handle);
  if (handle && handle !== user.handle && !viewer.isAdmin) refuseOfficialHandle(site, handle);
  const email = edit.email === user.email ? undefined : edit.email;
  const needsPassword = Boolean(email || edit.password);
  if (needsPassword) await checkCurrentPassword(site, user, edit.currentPassword);

  const owner = { name: edit.name ?? user.name, email: email ?? user.email, siteName: site.settings.SITE_NAME };
  const changes = {
    name: edit.name,
    email,
    bio: edit.bio || (edit.removeBio ? null : undefined),
    password_hash: edit.password && (await hashChosenPassword(edit.password, owner)),
    members_only: optionalFlag(edit.membersOnly),
    shelf_visibility: edit.shelfVisibility,
    theme: edit.theme,
    shares_activity: optionalFlag(edit.sharesActivity),
  };
  const photo = upload && (await prepareImage(upload, "avatar"));

  const { before, after, recountId } = await transact(site.db, async (tx) => {
    const before = await lockUser(tx, viewer.id);
    if (needsPassword && before.password_hash !== user.password_hash) {
      throw invalid("currentPassword", "A senha acabou de ser alterada. Informe a nova.");
    }
    refuseUnseenText(before.bio, { seen: edit.seenBio, next: changes.bio });
    const keptPhoto = edit.removeImage ? null : undefined;
    const avatar_hash = photo ? await storeImage(tx, photo) : keptPhoto;
    const recountId =
      edit.publicRatings !== undefined && (await choosePublicRatings(tx, viewer.id, edit.publicRatings));
    if (handle !== user.handle) await setHandle(tx, viewer.id, handle);
    const after = await changeAccount(tx, before, { ...changes, avatar_hash }, viewer.sessionId);
    const opensShelf = before.shelf_visibility === "private" && after.shelf_visibility !== "private";
    if (opensShelf || after.shares_activity > before.shares_activity) await shareShownBooks(tx, viewer.id);
    await mailAccountChanges(site, tx, before, after);
    return { before, recountId, after };
  });
  if (after.avatar_hash !== before.avatar_hash) await releaseImage(site.db, before.avatar_hash);
  if (recountId) await runNow(site, recountId);
  return after;
}

/** A suspended reader may still hide, remove and secure what is hers. */
function publishesText({ name, bio, handle }: ProfileEdit, user: User): boolean {
  return Boolean((name && name !== user.name) || (bio && bio !== user.bio) || (handle && handle !== user.handle));
}

function optionalFlag(value: boolean | undefined): Flag | undefined {
  return value === undefined ? undefined : flag(value);
}
