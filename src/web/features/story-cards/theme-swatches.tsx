import { Link } from "react-router";
import { DEFAULT_THEME, THEME_NAMES, THEMES, type ThemeName } from "~/contracts/profiles/themes";
import { useSession } from "~/web/core/session";

export function ThemeSwatches({ value, onChange }: { value: ThemeName; onChange: (theme: ThemeName) => void }) {
  const { isPremium } = useSession();
  return (
    <div className="space-y-1 text-center text-muted text-sm">
      <div role="radiogroup" aria-label="Tema do cartão" className="flex justify-center gap-1">
        {THEME_NAMES.map((theme) => (
          <label key={theme} title={THEMES[theme].label} className="relative size-11 has-disabled:opacity-45">
            <svg viewBox="0 0 44 44" aria-hidden="true">
              <circle cx={22} cy={22} r={17} fill={THEMES[theme].from} />
              <circle cx={22} cy={22} r={5} fill={THEMES[theme].accent} />
            </svg>
            <input
              type="radio"
              name="theme"
              aria-label={THEMES[theme].label}
              className="absolute inset-0 size-full appearance-none rounded-full border-ink checked:border-2 enabled:cursor-pointer"
              checked={theme === value}
              disabled={!isPremium && theme !== DEFAULT_THEME}
              onChange={() => onChange(theme)}
            />
          </label>
        ))}
      </div>
      {isPremium ? (
        <p>{`Tema ${THEMES[value].label}`}</p>
      ) : (
        <Link to="/assinatura" className="link">
          Assine para usar os temas
        </Link>
      )}
    </div>
  );
}
