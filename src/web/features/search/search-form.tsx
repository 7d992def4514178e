import { useRef } from "react";
import { DEFAULT_PAGE_SIZE } from "~/contracts/search/limits";
import { useAddress } from "~/web/core/address";
import { useAddressText } from "~/web/core/address-text";
import { Button } from "~/web/ui/button";
import { SelectField, TextField } from "~/web/ui/fields";
import { NO_FILTERS } from "./filters";
import { useSearchHistory } from "./history";
import { type SearchRequest, TYPING_PAUSE_MS } from "./search-query";

const PAGE_SIZES = [10, 20, 30, 40];

interface Props {
  request: SearchRequest;
  isLoading: boolean;
  /** Called when the search on screen is submitted again. */
  onRepeat: () => void;
}

export function SearchForm({ request, isLoading, onRepeat }: Props) {
  const address = useAddress();
  const history = useSearchHistory();
  const [text, setText] = useAddressText("q", TYPING_PAUSE_MS);
  const input = useRef<HTMLInputElement>(null);
  const pageSizes = [...new Set([...PAGE_SIZES, request.limit])].sort((a, b) => a - b);

  function searchFor(q: string) {
    history.add(q);
    if (!q) return address.set({ ...NO_FILTERS, q, limit: undefined });
    const isRepeat = q === request.q && request.page === 1;
    address.set({ q, limit: request.limit === DEFAULT_PAGE_SIZE ? undefined : request.limit }, { replace: isRepeat });
    if (isRepeat) onRepeat();
  }

  return (
    <search>
      <form
        action="/busca"
        className="grid grid-cols-[auto_1fr_auto] items-end gap-3 sm:grid-cols-[1fr_auto_auto_auto]"
        onSubmit={(event) => {
          event.preventDefault();
          searchFor(text.trim());
        }}
      >
        <TextField
          ref={input}
          label="Título, autor ou ISBN"
          type="search"
          name="q"
          autoComplete="off"
          enterKeyHint="search"
          placeholder="Buscar livros..."
          value={text}
          onChange={(event) => setText(event.target.value)}
          className="max-sm:col-span-full"
        />
        <SelectField
          label="Itens por página"
          name="limit"
          value={request.limit}
          onChange={(event) => address.set({ limit: event.target.value })}
        >
          {pageSizes.map((size) => (
            <option key={size}>{size}</option>
          ))}
        </SelectField>
        <Button type="submit" className="px-0 sm:w-34">
          {isLoading ? "Buscando..." : "Buscar"}
        </Button>
        <Button
          variant="secondary"
          className="max-sm:px-3.5"
          onClick={() => {
            setText("");
            searchFor("");
            input.current?.focus();
          }}
        >
          Limpar
        </Button>
      </form>
    </search>
  );
}
