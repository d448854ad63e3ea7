import { useQuery } from "@tanstack/react-query";

const queryOf = (name, load) => ({
  queryKey: ["module", name],
  queryFn: load,
  staleTime: Infinity,
  gcTime: Infinity,
  structuralSharing: false,
});

/** Loads code that the first screen leaves out. On the web this can fail, like any request. */
export const useLazyModule = (name, load) => useQuery(queryOf(name, load));

/** Loads it for later, without drawing the caller again when it arrives. */
export function useModuleAhead(name, load) {
  useQuery({ ...queryOf(name, load), notifyOnChangeProps: [] });
}

const fetchCatalogue = () => import("../services/catalogue");

export const useCatalogue = () => useLazyModule("catalogue", fetchCatalogue);

export const useCatalogueAhead = () => useModuleAhead("catalogue", fetchCatalogue);
