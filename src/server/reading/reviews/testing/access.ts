import { OWNER } from "~/server/testing/access-table";

export default async function rows({ owner, review }) {
  const { comment } = (await owner.post("/review-comments", { reviewId: review, text: "Sem querer." })).body;
  await owner.delete(`/review-comments/${comment._id}`);
  return [["POST /review-comments/:id/restore", OWNER, { id: comment._id }]];
}
