import { createContext, use } from "react";
import type { StoreView } from "@/lib/commerce/server/store";

interface OpenStore {
  store: StoreView;
  /** What the user signs in with, to offer as the store's contact. */
  ownEmail: string | null;
  /** Saves some of the settings, and says so. */
  save: (change: object) => Promise<void>;
  reload: () => Promise<unknown>;
}

export const StoreContext = createContext<OpenStore | null>(null);

export const useStore = () => use(StoreContext)!;
