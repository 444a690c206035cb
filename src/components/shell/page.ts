import { cookies } from "next/headers";
import type { Messages } from "next-intl";
import { getTranslations } from "next-intl/server";
import { type Dismissal, DISMISSALS } from "@/config/dismissals";
import { pageInput } from "@/lib/platform/pagination";

export interface PageProps<Segment extends string = never> {
  params: Promise<Record<Segment, string>>;
  searchParams: Promise<Record<string, string | string[] | undefined>>;
}

/** A page's `generateMetadata`. */
export const titled = (key: keyof Messages["titles"]) => async () => ({
  title: (await getTranslations("titles"))(key),
});

/** The query, with the first value of any name that is repeated. */
export async function queryOf({ searchParams }: Pick<PageProps, "searchParams">) {
  return Object.fromEntries(Object.entries(await searchParams).map(([name, value]) => [name, [value].flat()[0]]));
}

export const pageNumberOf = async (props: PageProps) => pageInput.safeParse(await queryOf(props)).data?.page ?? 1;

export const isDismissed = async (what: Dismissal, which: number) =>
  (await cookies()).get(DISMISSALS[what].cookie)?.value === String(which);
