import { useNavigate } from "react-router";
import { SECTIONS_ID } from "~/contracts/clubs/point";

/** A new page starts at the club's sections. On a phone, the top is a whole screen above them. */
export function useSectionPaging() {
  const navigate = useNavigate();
  return (page: number) => {
    const search = new URLSearchParams(location.search);
    search.set("page", String(page));
    return navigate(`?${search}#${SECTIONS_ID}`);
  };
}
