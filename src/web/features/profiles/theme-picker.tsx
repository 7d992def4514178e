import { Link } from "react-router";
import { isPremium } from "~/contracts/accounts/limits";
import type { Account } from "~/contracts/accounts/shapes";
import { DEFAULT_THEME, THEME_NAMES, THEMES } from "~/contracts/profiles/themes";
import type { Draft } from "~/web/core/draft";
import { Banner } from "./theme";

export function ThemePicker({ saved, account }: { saved: Account; account: Draft<Account> }) {
  const mayChoose = isPremium(saved.premiumUntil);
  return (
    <section className="panel p-5 sm:p-6">
      <h2 className="section-title">Tema do perfil</h2>
      <p className="mt-1.5 text-muted text-sm">
        {"As cores do seu perfil e dos cartões que você compartilha. "}
        {!mayChoose &&
          saved.theme !== DEFAULT_THEME &&
          `O tema ${THEMES[saved.theme].label} está guardado para quando você voltar. `}
        {!mayChoose && (
          <Link to="/assinatura" className="link">
            Assine para usar os temas
          </Link>
        )}
      </p>
      <div role="radiogroup" aria-label="Cores" className="mt-4 grid grid-cols-2 gap-3 sm:grid-cols-3">
        {THEME_NAMES.map((theme) => (
          <label
            key={theme}
            className="overflow-hidden rounded-xl ring-1 ring-line has-enabled:cursor-pointer has-disabled:text-muted has-checked:ring-2 has-checked:ring-accent"
          >
            <Banner theme={theme} viewBox="0 0 300 96" className="h-12 sm:h-16" />
            <span className="flex min-h-11 items-center gap-2 px-3 font-medium text-sm">
              <input
                type="radio"
                name="theme"
                className="size-4 accent-accent"
                checked={account.values.theme === theme}
                disabled={!mayChoose && theme !== DEFAULT_THEME && theme !== saved.theme}
                onChange={() => account.change({ theme })}
              />
              {THEMES[theme].label}
            </span>
          </label>
        ))}
      </div>
    </section>
  );
}
