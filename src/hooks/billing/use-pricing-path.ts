import { usePathname } from "next/navigation";
import { paths, withQuery } from "@/config/paths";

/** The pricing page, with a way back to this screen once a plan is bought. */
export const usePricingPath = (query?: { tip?: string }) => withQuery(paths.pricing, { ...query, next: usePathname() });
