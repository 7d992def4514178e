import {
  exportedAs,
  exportedByHook,
  kept,
  moved,
  needed,
  notExported,
  notMoved,
  type References,
} from "~/server/platform/references/rules";

export default {
  clubs: { author_id: kept("a club outlives its founder", exportedByHook) },
  club_members: { user_id: exportedByHook },
  club_bans: { user_id: exportedAs("clubRemovals") },
  club_suggestions: {
    user_id: kept("other members voted for the book", exportedAs("clubSuggestions")),
    book_id: needed(moved("club_id")),
  },
  club_votes: { user_id: exportedAs("clubVotes", "member_id"), book_id: moved("club_id", "user_id") },
  club_reads: {
    book_id: needed(moved()),
    host_book_id: notMoved("a read does not follow its members to a merged book"),
  },
  club_readers: { user_id: exportedAs("clubReadsJoined", "member_id") },
  club_posts: { user_id: exportedAs("clubPosts") },
  deleted_club_posts: {
    user_id: notExported("kept for minutes, to undo"),
    deleted_by: notExported("kept for minutes, to undo"),
  },
  club_reveals: { user_id: exportedAs("clubPostsRevealed") },
} satisfies References;
