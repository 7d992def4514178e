import { clsx } from "clsx";
import type { ReactNode } from "react";
import { useState } from "react";
import { useSession } from "~/web/core/session";
import { ButtonLink } from "./button";
import { useIsHydrated } from "./is-hydrated";
import { PageHead } from "./page-head";
import { SignInButton } from "./sign-in-button";

interface Props {
  eyebrow?: string;
  title: string;
  /** Shown before the link home. */
  action?: ReactNode;
  /** The API may answer a signed-in reader otherwise, as it does for a private list. */
  dependsOnReader?: boolean;
  children?: ReactNode;
}

/** A whole page for something that is missing or closed, with the way home. */
export function DeadEnd({ eyebrow, title, action, dependsOnReader, children }: Props) {
  // A served refusal is the visitor's. It stays unseen by a reader, whose own answer is about to replace it.
  const [wasServed] = useState(!useIsHydrated());
  return (
    <div className={clsx("frame max-w-xl py-20 text-center", dependsOnReader && wasServed && "signed-in:invisible")}>
      <PageHead title={title} noIndex />
      {eyebrow && <p className="mb-2 font-semibold font-serif text-7xl text-accent">{eyebrow}</p>}
      <h1 className="page-title">{title}</h1>
      {children && <p className="mt-3 text-lg text-muted">{children}</p>}
      <div className="mt-8 flex flex-wrap justify-center gap-3">
        {action}
        <ButtonLink to="/" variant={action ? "secondary" : "primary"}>
          Voltar para o início
        </ButtonLink>
      </div>
    </div>
  );
}

/** For a page that a visitor cannot tell from a missing one, such as a book that readers added. */
export function MissingOrForMembers({ title, children }: Pick<Props, "title" | "children">) {
  const { isSignedIn } = useSession();
  return (
    <DeadEnd title={title} dependsOnReader action={!isSignedIn && <SignInButton />}>
      {children}
      {!isSignedIn && (
        <span className="mt-3 block">
          Recebeu o link de alguém? Entre para ver também os livros adicionados por leitores.
        </span>
      )}
    </DeadEnd>
  );
}
