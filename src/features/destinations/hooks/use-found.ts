import { useState } from "react";
import {
  type Found,
  NOTHING_FOUND,
  updateFound,
} from "../domain/found-receivers";
import { useActiveDestinations } from "../store/destinations-store";
import { useDiscovery } from "../store/discovery-store";

/** The same object until it changes. While `isHeld`, changes wait. */
export function useFound(isHeld: boolean): Found {
  const search = useDiscovery();
  const active = useActiveDestinations();
  const [found, setFound] = useState(NOTHING_FOUND);
  const latest = isHeld ? found : updateFound(found, search, active);
  if (JSON.stringify(latest) !== JSON.stringify(found)) setFound(latest);
  return found;
}
