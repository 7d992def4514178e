import { fileAppeal } from "~/server/operations/moderation/appeals";
import { decideReport } from "~/server/operations/moderation/decide";
import { fileReport } from "~/server/operations/moderation/report";
import type { Site } from "~/server/platform/site";
import { addComment } from "~/server/reading/reviews/comments";
import type { Cast } from "./cast";

/** An open report, an appeal that waits for the admin, and a decision that the printed reader can appeal. */
export async function fillModeration(site: Site, { adminId, readerId, otherReaderIds }: Cast): Promise<void> {
  const [witnessId, sellerId, talkerId] = otherReaderIds;
  const review = await site.db.selectFrom("reviews").select("id").orderBy("id", "desc").limit(1).executeTakeFirst();
  if (!review || !witnessId || !sellerId || !talkerId) return;

  const reportComment = async (userId: number, text: string, reporterId: number, reason: "spam" | "spoiler") => {
    const targetId = await addComment(site.db, { userId, reviewId: review.id, text });
    const reporter = { id: reporterId, isAdmin: false };
    return Number((await fileReport(site, reporter, { targetType: "comment", targetId, reason })).report._id);
  };
  const remove = async (reportId: number) => {
    const explanation = "O comentário adianta o final sem marcar o trecho como spoiler.";
    return Number((await decideReport(site, adminId, reportId, { action: "remove", explanation })).decision._id);
  };

  await remove(await reportComment(readerId, "E pensar que no fim era tudo um sonho!", witnessId, "spoiler"));
  const appealed = await remove(await reportComment(talkerId, "Aposto que foi o mordomo.", readerId, "spoiler"));
  await fileAppeal(site, talkerId, appealed, "Era uma brincadeira: o livro nem tem mordomo.");
  await reportComment(sellerId, "Vendo este e outros livros pela metade do preço, chame no privado!", readerId, "spam");
}
