import { Pencil, Trash2 } from "lucide-react";
import type { Post } from "~/contracts/clubs/shapes";
import type { Lengths } from "~/contracts/library/progress";
import { useSession } from "~/web/core/session";
import { IconButton } from "~/web/ui/button";
import { useOpener } from "~/web/ui/opener";
import { useClub } from "./club-context";
import { ConfirmedAction } from "./confirmed-action";
import { EditPostDialog } from "./post-forms";
import { api } from "./queries";

/** A reply has no point of its own to edit, and so takes no `copy`. */
export function PostTools({ post, copy }: { post: Post; copy?: Lengths }) {
  const { isHosting, Report } = useClub();
  const isOwn = useSession().user?._id === post.user._id;
  const editor = useOpener();
  return (
    <div className="flex text-muted">
      {isOwn ? (
        <IconButton label="Editar comentário" {...editor.button}>
          <Pencil size={16} />
        </IconButton>
      ) : (
        <Report targetType="clubPost" targetId={post._id} />
      )}
      {(isOwn || isHosting) && (
        <ConfirmedAction
          title="Excluir o comentário?"
          description={`${post.replyCount > 0 ? "As respostas saem junto. " : ""}Não dá para desfazer.`}
          confirmLabel="Excluir"
          send={() => api("DELETE /club-posts/:id", { params: { id: post._id } })}
        >
          {(opens) => (
            <IconButton label="Excluir comentário" {...opens}>
              <Trash2 size={16} />
            </IconButton>
          )}
        </ConfirmedAction>
      )}
      {editor.show(<EditPostDialog post={post} copy={copy} onClose={editor.close} />)}
    </div>
  );
}
