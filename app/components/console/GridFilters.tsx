import SearchRounded from "@mui/icons-material/SearchRounded";
import Box from "@mui/material/Box";
import Chip from "@mui/material/Chip";
import IconButton from "@mui/material/IconButton";
import TextField from "@mui/material/TextField";
import { useState, type ChangeEvent } from "react";
import { useNavigate } from "react-router";
import { useSearchLink } from "~/lib/use-search-link";
import { sizes } from "~/theme/tokens";

const API_DATE_RANGE = { min: "1900-01-01", max: "2200-01-01" };

interface FilterProps {
  /** The search parameter. */
  name: string;
  label: string;
}

function useFilter(name: string) {
  const navigate = useNavigate();
  const { searchParams, getSearchLink } = useSearchLink();
  const setValue = (value: string) => void navigate(getSearchLink({ [name]: value }));
  return [searchParams.get(name) ?? "", setValue] as const;
}

/** Sets the `keyword` parameter, or calls `onSearch`. `label` lists what can be searched. */
export function KeywordFilter({
  label,
  onSearch,
}: {
  label: string;
  onSearch?: (text: string) => void;
}) {
  const [keyword, setKeyword] = useFilter("keyword");
  const endAdornment = (
    <IconButton type="submit" edge="end" aria-label="搜索">
      <SearchRounded />
    </IconButton>
  );
  return (
    <Box
      component="form"
      role="search"
      onSubmit={(event) => {
        event.preventDefault();
        (onSearch ?? setKeyword)(String(new FormData(event.currentTarget).get("keyword")).trim());
      }}
      sx={{ flex: { xs: "1 1 100%", sm: "0 1 300px" } }}
    >
      <TextField
        key={keyword}
        type="search"
        name="keyword"
        defaultValue={keyword}
        placeholder={label}
        slotProps={{ input: { endAdornment }, htmlInput: { "aria-label": label, maxLength: 100 } }}
        sx={fieldStyle}
      />
    </Box>
  );
}

/** `label` is the text of the option that removes the filter, such as "全部品类". */
export function SelectFilter({
  name,
  label,
  options,
}: FilterProps & { options: { value: string | number; label: string }[] }) {
  const [value, setValue] = useFilter(name);
  return (
    <TextField
      select
      value={value}
      onChange={(event) => setValue(event.target.value)}
      slotProps={{ select: { native: true }, htmlInput: { "aria-label": label } }}
      sx={[fieldStyle, narrowStyle]}
    >
      {[{ value: "", label }, ...options].map((option) => (
        <option key={option.value} value={option.value}>
          {option.label}
        </option>
      ))}
    </TextField>
  );
}

/** `defaultValue` is the date that the loader uses when the parameter is absent. */
export function DateFilter({ name, label, defaultValue }: FilterProps & { defaultValue?: string }) {
  const [value, setValue] = useFilter(name);
  const date = value || defaultValue || "";
  const [input, setInput] = useState({ date, text: date });
  if (input.date !== date) setInput({ date, text: date });

  // A typed year passes through 0002, 0020 and 0202, which stay in the field and out of the URL.
  function handleChange({ target }: ChangeEvent<HTMLInputElement>) {
    setInput({ date, text: target.value });
    if (target.validity.valid) setValue(target.value);
  }

  return (
    <TextField
      type="date"
      label={label}
      value={input.text}
      onChange={handleChange}
      slotProps={{ inputLabel: { shrink: true }, htmlInput: API_DATE_RANGE }}
      sx={[fieldStyle, narrowStyle]}
    />
  );
}

/** Shows a filter that has no field, such as one that a link set, and removes it on a click. */
export function ChipFilter({ name, label }: FilterProps) {
  const [value, setValue] = useFilter(name);
  const clearValue = () => setValue("");
  return value ? <Chip label={label} onClick={clearValue} onDelete={clearValue} /> : null;
}

const fieldStyle = { "& .MuiInputBase-input": { height: sizes.touchTarget, py: 0 } } as const;
const narrowStyle = { flex: { xs: "1 1 140px", sm: "0 1 170px" } } as const;
