import { Pencil, Trash2 } from "lucide-react";
import type { ComponentProps } from "react";
import type { Post } from "~/contracts/clubs/shapes";
import type { Lengths } from "~/contracts/library/progress";
import { useSession } from "~/web/core/session";
import { IconButton } from "~/web/ui/button";
import { useOpener } from "~/web/ui/opener";
import { toast } from "~/web/ui/toast";
import { useClub } from "./club-context";
import { ConfirmedAction } from "./confirmed-action";
import { EditPostDialog } from "./post-forms";
import { api } from "./queries";
import { useAction } from "./use-action";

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
      {(isOwn || isHosting) && <DeletePost post={post} />}
      {editor.show(<EditPostDialog post={post} copy={copy} onClose={editor.close} />)}
    </div>
  );
}

/** It asks first only when other people's replies would go too. */
function DeletePost({ post }: { post: Post }) {
  const action = useAction();
  async function send() {
    const params = { id: post._id };
    await api("DELETE /club-posts/:id", { params });
    toast.undoable("Comentário excluído.", () => api("POST /club-posts/:id/restore", { params }));
  }
  const button = (props: Partial<ComponentProps<typeof IconButton>>) => (
    <IconButton {...props} label="Excluir comentário">
      <Trash2 size={16} />
    </IconButton>
  );
  if (post.replyCount === 0) return button({ disabled: action.isPending, onClick: () => action.mutate(send) });
  return (
    <ConfirmedAction
      title="Excluir o comentário?"
      description="As respostas saem junto."
      confirmLabel="Excluir"
      send={send}
    >
      {button}
    </ConfirmedAction>
  );
}
