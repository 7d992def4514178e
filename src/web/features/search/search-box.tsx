import { Search } from "lucide-react";
import { type KeyboardEvent, useEffect, useId, useRef, useState } from "react";
import { useNavigate } from "react-router";
import { fold } from "~/common/text";
import { Button } from "~/web/ui/button";
import { EarlierSearches } from "./earlier-searches";
import { useSearchHistory } from "./history";
import { Suggestions, useSuggestions } from "./suggestions";

const NONE = -1;

/** The home's search field. Its dropdown lists earlier searches and, below them, matching books. */
export function SearchBox() {
  const navigate = useNavigate();
  const history = useSearchHistory();
  const [text, setText] = useState("");
  const [isOpen, setOpen] = useState(false);
  const [active, setActive] = useState(NONE);
  const form = useRef<HTMLFormElement>(null);
  const input = useRef<HTMLInputElement>(null);
  const id = useId();

  const earlier = history.queries.filter((query) => fold(query).includes(fold(text)));
  const { books, areNear } = useSuggestions(text.trim());
  const optionIds = [...earlier.map((_, at) => `${id}-earlier-${at}`), ...books.map((_, at) => `${id}-books-${at}`)];
  const activeId = isOpen ? optionIds[active] : undefined;

  function show(open: boolean) {
    setOpen(open);
    setActive(NONE);
  }

  function go(query: string, path = `/busca?${new URLSearchParams({ q: query })}`) {
    show(false);
    if (!query) return;
    history.add(query);
    void navigate(path);
  }

  function submit() {
    const book = books[active - earlier.length];
    go(earlier[active] ?? text.trim(), book && `/livro/${book.id}`);
  }

  function moveWithArrows(event: KeyboardEvent) {
    if (event.key !== "ArrowDown" && event.key !== "ArrowUp") return;
    event.preventDefault();
    setOpen(true);
    if (event.key === "ArrowDown") setActive(Math.min(active + 1, optionIds.length - 1));
    else setActive((active === NONE ? earlier.length : active) - 1);
  }

  /** The button that was pressed is about to go, so focus returns to the field. */
  function edit(change: () => void) {
    input.current?.focus();
    setActive(NONE);
    change();
  }

  useEffect(() => {
    setOpen(document.activeElement === input.current);
    const closeIfOutside = ({ target }: Event) => {
      if (target instanceof Node && form.current?.contains(target)) return;
      setOpen(false);
      setActive(NONE);
    };
    const listening = new AbortController();
    for (const type of ["pointerdown", "focusin"]) {
      document.addEventListener(type, closeIfOutside, { signal: listening.signal });
    }
    return () => listening.abort();
  }, []);

  useEffect(() => {
    if (activeId) document.getElementById(activeId)?.scrollIntoView({ block: "nearest" });
  }, [activeId]);

  return (
    <search className="relative block w-full text-left">
      <form
        ref={form}
        action="/busca"
        onSubmit={(event) => {
          event.preventDefault();
          submit();
        }}
        onKeyDown={(event) => {
          if (event.key !== "Escape" || !isOpen) return;
          // A search field would also empty itself.
          event.preventDefault();
          input.current?.focus();
          show(false);
        }}
      >
        <Search size={20} className="pointer-events-none absolute top-4.5 left-4.5 text-muted max-sm:hidden" />
        <input
          ref={input}
          type="search"
          name="q"
          role="combobox"
          aria-label="Buscar livros"
          aria-autocomplete="list"
          aria-expanded={isOpen}
          aria-controls={isOpen ? `${id}-earlier ${id}-books` : undefined}
          aria-activedescendant={activeId}
          autoComplete="off"
          enterKeyHint="search"
          placeholder="Título, autor ou ISBN"
          value={text}
          onChange={(event) => {
            setText(event.target.value);
            show(true);
          }}
          onFocus={() => show(true)}
          onClick={() => show(true)}
          onKeyDown={moveWithArrows}
          className="input h-14 rounded-full pr-28 pl-5 shadow-sm sm:pl-12"
        />
        <Button type="submit" className="absolute top-1.5 right-1.5" onPointerDown={() => setActive(NONE)}>
          Buscar
        </Button>
        {isOpen && (
          <div className="panel absolute inset-x-0 top-full z-30 mt-2 animate-appear p-2 shadow-float">
            <EarlierSearches
              id={`${id}-earlier`}
              queries={earlier}
              active={active}
              hasAny={history.queries.length > 0}
              isFiltered={text.trim() !== ""}
              onChoose={go}
              onRemove={(query) => edit(() => history.remove(query))}
              onClear={() => edit(history.clear)}
            />
            <Suggestions
              id={`${id}-books`}
              books={books}
              areNear={areNear}
              active={active - earlier.length}
              onChoose={() => history.add(text.trim())}
            />
          </div>
        )}
      </form>
    </search>
  );
}
