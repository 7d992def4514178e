import { useEffect, useEffectEvent } from "react";
import { SECOND } from "~/common/dates";
import { useOutbox } from "./outbox";

/** A weak signal comes back without an `online` event. */
const RETRY_EVERY = 10 * SECOND;

/** On every page: sends the progress that is waiting on this device. */
export default function OutboxSender() {
  const outbox = useOutbox();
  const isWaiting = outbox.unsent.some(({ refusal }) => !refusal);
  const send = useEffectEvent(() => void outbox.send());
  useEffect(() => {
    if (!isWaiting) return;
    send();
    const timer = setInterval(send, RETRY_EVERY);
    addEventListener("online", send);
    return () => {
      clearInterval(timer);
      removeEventListener("online", send);
    };
  }, [isWaiting]);
  return null;
}
