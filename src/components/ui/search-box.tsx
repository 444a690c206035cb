import { Search } from "lucide-react";
import { useState } from "react";
import { useDebouncedCallback } from "use-debounce";
import { MAX_NAME_LENGTH } from "@/config/limits";
import { cn } from "./cn";
import { inputClasses } from "./field";

interface SearchBoxProps {
  label: string;
  value: string;
  onSearch: (text: string) => void;
  className?: string;
}

export function SearchBox({ label, value, onSearch, className }: SearchBoxProps) {
  // `value` lags behind the keys, so what is typed stands in for it until the box is left.
  const [typed, setTyped] = useState<string | null>(null);
  const search = useDebouncedCallback(onSearch, 100);
  return (
    <div className={cn("relative", className)}>
      <Search className="pointer-events-none absolute top-1/2 left-3 size-4 -translate-y-1/2 text-quiet" />
      <input
        type="search"
        aria-label={label}
        placeholder={label}
        maxLength={MAX_NAME_LENGTH}
        value={typed ?? value}
        onChange={({ target }) => {
          setTyped(target.value);
          search(target.value);
        }}
        onBlur={() => {
          search.flush();
          setTyped(null);
        }}
        className={cn(inputClasses, "min-h-9.5 py-1 pl-9 text-ellipsis")}
      />
    </div>
  );
}
