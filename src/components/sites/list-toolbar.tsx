import { ArrowUpDown, ChevronDown, LayoutGrid, List, Trash2 } from "lucide-react";
import { useTranslations } from "next-intl";
import { SITES_PER_PAGE } from "@/config/limits";
import { paths } from "@/config/paths";
import type { SiteListState } from "@/hooks/sites/use-site-list";
import { FILTERS, LIST_TYPES, SORTS } from "@/lib/sites/list-query";
import { Button } from "../ui/button";
import { Card } from "../ui/card";
import { Menu, MenuChoices, MenuLink, MenuSeparator } from "../ui/menu";
import { SearchBox } from "../ui/search-box";
import { Segmented } from "../ui/segmented";

interface ToolbarProps {
  list: SiteListState;
  forClients: boolean;
  view: "cards" | "table";
  onViewChange: (view: "cards" | "table") => void;
}

export function ListToolbar({
  list: { query, counts, totalSites, changeQuery },
  forClients,
  view,
  onViewChange,
}: ToolbarProps) {
  const t = useTranslations("sites.toolbar");
  return (
    <Card className="flex flex-wrap items-center gap-2 p-2.5">
      <Segmented
        label={t("filter")}
        className="max-sm:w-full"
        value={query.filter}
        options={FILTERS.map((filter) => ({ value: filter, label: t(`filters.${filter}`, { count: counts[filter] }) }))}
        onChange={(filter) => changeQuery({ filter })}
      />
      <Menu
        align="start"
        trigger={
          <Button>
            {t(`types.${query.type}`)}
            <ChevronDown />
          </Button>
        }
      >
        <MenuChoices
          value={query.type}
          choices={LIST_TYPES}
          labelOf={(type) => t(`types.${type}`)}
          onChange={(type) => changeQuery({ type })}
        />
        <MenuSeparator />
        <MenuLink href={paths.trash}>
          <Trash2 />
          {t("trash")}
        </MenuLink>
      </Menu>
      {(totalSites > SITES_PER_PAGE || query.query) && (
        <SearchBox
          label={t(forClients ? "searchWithClient" : "search")}
          value={query.query}
          onSearch={(text) => changeQuery({ query: text })}
          className="flex-1 max-lg:order-1 max-lg:basis-48"
        />
      )}
      <Menu
        trigger={
          <Button className="sm:ml-auto">
            <ArrowUpDown />
            {t(`sorts.${query.sort}`)}
          </Button>
        }
      >
        <MenuChoices
          value={query.sort}
          choices={SORTS}
          labelOf={(sort) => t(`sorts.${sort}`)}
          onChange={(sort) => changeQuery({ sort })}
        />
      </Menu>
      <Segmented
        label={t("view")}
        className={view === "cards" && !forClients ? "max-sm:hidden" : "max-sm:order-2"}
        value={view}
        options={[
          { value: "cards", label: t("cards"), icon: <LayoutGrid /> },
          { value: "table", label: t("table"), icon: <List /> },
        ]}
        onChange={onViewChange}
      />
    </Card>
  );
}
