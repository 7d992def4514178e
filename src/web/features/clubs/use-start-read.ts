import { useNavigate } from "react-router";
import { readLink } from "~/contracts/clubs/point";
import { api } from "./queries";

/** Starts a read in a club, and opens it. */
export function useStartRead(id: string) {
  const navigate = useNavigate();
  return async (bookId: string) => {
    const { read } = await api("POST /clubs/:id/reads", { params: { id }, body: { bookId } });
    await navigate(readLink(id, read._id));
  };
}
