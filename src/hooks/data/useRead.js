import { useEffect, useState } from "react";

/**
 * What `load()` gives, as `{ data, error, isLoading, retry }`. What an earlier `load` gave is never
 * shown for a later one, and a null `load` waits. A change of `occasion` reads again behind the data.
 */
export function useRead(load, occasion) {
  const [read, setRead] = useState(null);
  const [tries, setTries] = useState(0);
  useEffect(() => {
    let isCurrent = true;
    load?.().then(
      (data) => isCurrent && setRead({ load, data }),
      (error) => isCurrent && setRead({ load, error }),
    );
    return () => void (isCurrent = false);
  }, [load, occasion, tries]);
  const isLoading = read?.load !== load;
  const { data = null, error = null } = isLoading ? {} : read;
  return { data, error, isLoading, retry: () => setTries(tries + 1) };
}
