import Box from "@mui/material/Box";
import FormHelperText from "@mui/material/FormHelperText";
import { useState } from "react";
import { useNavigate } from "react-router";
import { OptionTile } from "~/components/OptionTile";
import { useSearchLink } from "~/lib/use-search-link";

export const MAX_CITY_COUNT = 5;

interface CityFieldProps {
  cities: { value: string; label: string }[];
  defaultCodes: string[];
  hasError: boolean;
}

/** Keeps the cities in `?cities=`, in the sequence chosen, so that the loader lists their places. */
export function CityField({ cities, defaultCodes, hasError }: CityFieldProps) {
  const navigate = useNavigate();
  const { getSearchLink } = useSearchLink();
  const [codes, setCodes] = useState(defaultCodes);

  function toggleCity(code: string) {
    const changed = codes.includes(code)
      ? codes.filter((other) => other !== code)
      : [...codes, code];
    setCodes(changed);
    const path = getSearchLink({ cities: changed.join(",") });
    void navigate(path, { replace: true, preventScrollReset: true });
  }

  const names = codes.map((code) => cities.find(({ value }) => value === code)?.label);
  return (
    <div role="group" aria-label="城市">
      <Box
        sx={{
          display: "grid",
          gridTemplateColumns: "repeat(auto-fill, minmax(4.5em, 1fr))",
          gap: 1,
        }}
      >
        {cities.map(({ value, label }) => (
          <OptionTile
            key={value}
            type="checkbox"
            checked={codes.includes(value)}
            disabled={codes.length >= MAX_CITY_COUNT && !codes.includes(value)}
            onChange={() => toggleCity(value)}
          >
            {label}
          </OptionTile>
        ))}
      </Box>
      {codes.map((code) => (
        <input key={code} type="hidden" name="city_codes" value={code} />
      ))}
      <FormHelperText error={hasError && codes.length === 0}>
        {names.join(" → ") || `请按游玩顺序选 1 到 ${MAX_CITY_COUNT} 个城市`}
      </FormHelperText>
    </div>
  );
}
