import { useIsMutating, useQueryClient } from "@tanstack/react-query";
import { type ComponentProps, createContext, useRef } from "react";
import { useIsHydrated } from "./is-hydrated";

interface Props extends Omit<ComponentProps<"form">, "onSubmit"> {
  /** Gets the text of each named field, so that plain forms need no state. */
  onSubmit: (values: Record<string, string>, form: HTMLFormElement) => void;
}

/** Whether the form's write is under way. What was typed meanwhile would be cleared with what was sent. */
export const IsSending = createContext(false);

export function Form({ onSubmit, ...props }: Props) {
  const writes = useQueryClient().getMutationCache();
  const ownWrite = useRef<unknown>(null);
  const isSending = useIsMutating({ predicate: (write) => write === ownWrite.current }) > 0;
  return (
    <IsSending value={isSending}>
      <form
        // Until the script runs, submitting does nothing: the browser would put a password in the address.
        method={useIsHydrated() ? "post" : "dialog"}
        {...props}
        onSubmit={(event) => {
          event.preventDefault();
          event.stopPropagation();
          const entries = [...new FormData(event.currentTarget)].filter(([, value]) => typeof value === "string");
          const stopWatching = writes.subscribe(({ type, mutation }) => {
            if (type === "added") ownWrite.current = mutation;
          });
          onSubmit(Object.fromEntries(entries) as Record<string, string>, event.currentTarget);
          stopWatching();
        }}
      />
    </IsSending>
  );
}
