import { ChevronDown, LockKeyhole } from "lucide-react";
import { countOf } from "~/common/numbers";
import type { Run } from "~/common/runs";
import type { Post } from "~/contracts/clubs/shapes";
import { useUnfolded } from "~/web/core/places";
import { distanceText } from "./point-field";
import type { ReadDetail } from "./queries";
import { Thread } from "./thread";

const FEWEST_FOLDED = 3;

/** One post, or several that lie ahead of her. Those fold, or whoever is behind would meet a wall of padlocks. */
export function PostRun({ posts, detail }: { posts: Run<Post>; detail: ReadDetail }) {
  const [isOpen = false, setOpen] = useUnfolded("club-posts-ahead");
  const folds = posts.length >= FEWEST_FOLDED;
  const nearest = Math.min(...posts.map(({ percent }) => percent));
  return (
    <>
      {folds && (
        <button
          type="button"
          aria-expanded={isOpen}
          className="flex w-full items-center gap-3 rounded-2xl bg-sunken p-4 text-left"
          onClick={() => setOpen(!isOpen)}
        >
          <LockKeyhole size={22} className="shrink-0 text-accent" />
          <span className="flex-1 *:block">
            <b className="font-semibold">{`${countOf(posts.length, "comentário")} mais adiante`}</b>
            <span className="text-muted text-sm">{`Leia mais ${distanceText(detail.percent, nearest, detail)} para abrir o primeiro.`}</span>
          </span>
          <ChevronDown size={18} className={isOpen ? "rotate-180" : undefined} />
        </button>
      )}
      {(isOpen || !folds) && posts.map((post) => <Thread key={post._id} post={post} copy={detail} />)}
    </>
  );
}
