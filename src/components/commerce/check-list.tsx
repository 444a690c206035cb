import { useTranslations } from "next-intl";
import { useId, useState } from "react";
import { bestMatches, type NamedEntry } from "@/lib/commerce/best-matches";
import { CheckboxField } from "../ui/checkbox";
import { SearchBox } from "../ui/search-box";
import { toggled } from "./toggled";

const MAX_SHOWN = 40;

interface CheckListProps {
  label: string;
  searchLabel: string;
  entries: NamedEntry[];
  chosen: string[];
  error?: string;
  onChange: (ids: string[]) => void;
}

/** Chooses some of a long list. With nothing searched for, what was chosen earlier comes first. */
export function CheckList({ label, searchLabel, entries, chosen, error, onChange }: CheckListProps) {
  const t = useTranslations("store.checkList");
  const errorId = useId();
  const [{ query, first }, setSearch] = useState({ query: "", first: new Set(chosen) });
  const matches = bestMatches(entries, query);
  const shown = [
    ...matches.filter(({ id }) => first.has(id)),
    ...matches.filter(({ id }) => !first.has(id)).slice(0, MAX_SHOWN),
  ];

  return (
    <div role="group" aria-label={label} className="flex flex-col gap-1.5">
      <p className="flex justify-between gap-3">
        <span className="font-medium">{label}</span>
        <span className="text-[13px] text-quiet">{t("chosen", { count: chosen.length })}</span>
      </p>
      {/* Enter in the search box would otherwise send the form around it. */}
      <div onKeyDown={(event) => event.key === "Enter" && event.preventDefault()}>
        <SearchBox
          label={searchLabel}
          value={query}
          onSearch={(text) => setSearch({ query: text, first: new Set(text.trim() ? [] : chosen) })}
        />
      </div>
      <div
        key={query}
        {...(error && { tabIndex: -1, "aria-invalid": true, "aria-describedby": errorId })}
        className="flex h-44 flex-col gap-3 overflow-y-auto rounded-xl border p-3 aria-invalid:border-danger"
      >
        {shown.map(({ id, name }) => (
          <CheckboxField
            key={id}
            label={name}
            checked={chosen.includes(id)}
            onCheckedChange={() => onChange(toggled(chosen, id))}
          />
        ))}
        {matches.length === 0 && <p className="text-quiet">{t("noMatch")}</p>}
        {matches.length > shown.length && (
          <p className="text-[13px] text-quiet">{t("more", { count: matches.length - shown.length })}</p>
        )}
      </div>
      {error && (
        <p id={errorId} role="alert" className="text-[13px] wrap-anywhere text-danger">
          {error}
        </p>
      )}
    </div>
  );
}
