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

const fetchTypical = () => import("../services/typical");

export const useTypical = () => useLazyModule("typical", fetchTypical).data;

/** Fetched ahead, so that a browser has them even if the connection drops before they are needed. */
export function useFiguresAhead() {
  useModuleAhead("typical", fetchTypical);
  useModuleAhead("catalogue", fetchCatalogue);
}
