import { clsx } from "clsx";
import type { ComponentProps, ReactNode } from "react";
import { buttonClass } from "./button";

export const IMAGE_TYPES = ["image/jpeg", "image/png", "image/webp"];

type OnPick = (file: File) => void;

interface ImageButtonProps {
  /** The element that states the limits. */
  noteId: string;
  onPick: OnPick;
  /** Opens the camera instead, and shows only on touch screens. */
  usesCamera?: boolean;
  children: ReactNode;
}

/** A button that opens the picker for a picture. */
export function ImageButton({ noteId, onPick, usesCamera, children }: ImageButtonProps) {
  const className = clsx(
    "relative cursor-pointer outline-accent outline-offset-2 has-focus-visible:outline-2",
    usesCamera && "not-any-pointer-coarse:hidden",
  );
  return (
    // biome-ignore lint/a11y/noLabelWithoutControl: FileInput is its control
    <label className={buttonClass({ variant: "secondary", size: "sm", className })}>
      {children}
      <FileInput
        accept={usesCamera ? "image/*" : IMAGE_TYPES.join()}
        capture={usesCamera && "environment"}
        aria-describedby={noteId}
        className="sr-only"
        onPick={onPick}
      />
    </label>
  );
}

export function FileInput({ onPick, ...input }: { onPick: OnPick } & ComponentProps<"input">) {
  return (
    <input
      type="file"
      {...input}
      onChange={({ target }) => {
        const file = target.files?.[0];
        if (file) onPick(file);
        // Or picking the same file again would raise no event.
        target.value = "";
      }}
    />
  );
}
