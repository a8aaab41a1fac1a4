"use client";

import { IconMapPin } from "@tabler/icons-react";
import { type KeyboardEvent, type ReactNode, useState } from "react";
import { Alert } from "@/components/ui/alert";
import { Button } from "@/components/ui/button";
import { SearchInput } from "@/components/ui/search-input";
import { useDebouncedValue } from "@/hooks/use-debounced-value";
import { mergeClassNames } from "@/lib/client/class-names";
import { MAX_CITY_QUERY_LENGTH } from "@/lib/domain/city-search";
import { useCitySearch } from "@/lib/query/city-search";
import type { City } from "@/lib/schemas/cities";

const SEARCH_DEBOUNCE_MS = 250;

interface CitySearchProps {
  onSelect: (city: City) => void;
  className?: string;
}

/** A search box with its results below it. Enter selects the first result. */
export function CitySearch({ onSelect, className }: CitySearchProps): ReactNode {
  const [text, setText] = useState("");
  const query = text.trim();
  const debouncedQuery = useDebouncedValue(query, SEARCH_DEBOUNCE_MS);
  const { data: cities, error, isLoading, isFetching } = useCitySearch(query && debouncedQuery);

  function selectCity(city: City): void {
    setText("");
    onSelect(city);
  }

  function handleKeyDown(event: KeyboardEvent): void {
    if (event.key !== "Enter" || event.nativeEvent.isComposing) return;
    // An enclosing form must not be submitted.
    event.preventDefault();
    const areResultsCurrent = query === debouncedQuery && !isFetching;
    if (areResultsCurrent && cities?.[0]) selectCity(cities[0]);
  }

  return (
    <div className={mergeClassNames("relative min-w-0 rounded-md", className)}>
      <SearchInput
        label="Search for a city"
        placeholder="Search for a city..."
        value={text}
        onValueChange={setText}
        onKeyDown={handleKeyDown}
        maxLength={MAX_CITY_QUERY_LENGTH}
      />
      <div role="status" className="text-muted-foreground">
        {isLoading && <p className="p-3">Searching...</p>}
        {cities?.length === 0 && (
          <p className="p-3">No cities found. Try the English name or a larger city nearby.</p>
        )}
        {cities?.[0] && <p className="sr-only">Cities found: {cities.length}</p>}
      </div>
      {error && (
        <Alert variant="error" className="mt-1">
          Could not search for cities: {error.message}
        </Alert>
      )}
      {cities?.[0] && (
        <ul aria-label="Cities" className="py-1">
          {cities.map((city) => (
            <li key={`${city.name} ${city.latitude} ${city.longitude}`}>
              <Button
                variant="ghost"
                className="w-full justify-start gap-2.5 px-3 -outline-offset-2"
                onClick={() => selectCity(city)}
              >
                <IconMapPin aria-hidden className="text-muted-foreground" />
                <span className="truncate">
                  {city.name}
                  <span className="font-normal text-muted-foreground">, {city.region}</span>
                </span>
              </Button>
            </li>
          ))}
        </ul>
      )}
    </div>
  );
}
