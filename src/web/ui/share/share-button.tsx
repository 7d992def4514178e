import { clsx } from "clsx";
import { buttonClass } from "~/web/ui/button";
import { lazyPart } from "~/web/ui/lazy-part";
import { useOpener } from "~/web/ui/opener";
import type { Shared } from "./share-link";

const ShareDialog = lazyPart(() => import("./share-dialog"));

/** With `iconLabel`, only the icon shows. */
export function ShareButton({ iconLabel, className, ...shared }: Shared & { iconLabel?: string; className?: string }) {
  const opener = useOpener();
  const look = iconLabel ? "icon-button" : buttonClass({ variant: "ghost", size: "sm" });
  return (
    <>
      <button
        type="button"
        aria-label={iconLabel}
        title={iconLabel}
        className={clsx(look, "glyph glyph-share", className)}
        {...opener.button}
      >
        {!iconLabel && "Compartilhar"}
      </button>
      {opener.show(<ShareDialog {...shared} onClose={opener.close} />)}
    </>
  );
}
