import type { ComponentProps, ReactNode } from "react";
import { Link } from "react-router";
import { useDates } from "~/web/core/site";
import { Avatar } from "./avatar";

interface Props {
  user: ComponentProps<typeof Avatar>["person"] & { _id: string };
  createdAt: string;
  badge?: ReactNode;
  children: ReactNode;
}

/** A comment or an answer under its author's name. It goes in a flex row. */
export function Remark({ user, createdAt, badge, children }: Props) {
  const { date } = useDates();
  return (
    <>
      <Avatar person={user} size="sm" />
      <div className="min-w-0 flex-1">
        <p className="review-byline text-sm">
          <Link to={`/perfil/${user._id}`} className="review-author">
            {user.name}
          </Link>
          {badge}
          <time dateTime={createdAt} className="text-muted">
            {date(createdAt)}
          </time>
        </p>
        <p className="wrap-anywhere whitespace-pre-line">{children}</p>
      </div>
    </>
  );
}
