import type { FieldMetadata } from "@conform-to/react";
import Autocomplete from "@mui/material/Autocomplete";
import ListItemText from "@mui/material/ListItemText";
import TextField from "@mui/material/TextField";
import { useEffect, useState } from "react";
import { href } from "react-router";
import type { PlaceKind, ProductKind } from "~/api/generated";
import { SubmittedValue } from "~/components/forms/SubmittedValue";

const SEARCH_DELAY_MS = 200;

export interface PickedRow {
  id: number;
  name: string;
  detail?: string;
}

/** The `defaultRow` for an optional reference. */
export function buildPickedRow(id?: number | null, name?: string | null): PickedRow | null {
  return id ? { id, name: name ?? "" } : null;
}

interface RowPickerProps {
  /** Submits the row's id. */
  field: Pick<FieldMetadata<unknown>, "id" | "name" | "valid" | "errors">;
  label: string;
  resource: "places" | "products" | "merchants";
  /** Limits places or products to these kinds. */
  kinds?: readonly (PlaceKind | ProductKind)[];
  defaultRow?: PickedRow | null;
  helperText?: string;
  onChange?: (row: PickedRow | null) => void;
}

/** Searches the rows that the staff user may see. */
export function RowPicker({
  field,
  label,
  resource,
  kinds = [],
  defaultRow,
  helperText,
  onChange,
}: RowPickerProps) {
  const [row, setRow] = useState(defaultRow ?? null);
  const [keyword, setKeyword] = useState<string>();
  const result = useRowOptions(resource, kinds.join(), keyword);
  return (
    <div>
      <Autocomplete
        id={field.id}
        value={row}
        options={result?.rows ?? []}
        loading={result === undefined}
        filterOptions={(options) => options}
        getOptionLabel={({ name }) => name}
        getOptionKey={({ id }) => id}
        isOptionEqualToValue={(option, value) => option.id === value.id}
        onOpen={() => setKeyword((current) => current ?? "")}
        onClose={() => setKeyword(undefined)}
        onInputChange={(_, text, reason) => reason === "input" && setKeyword(text)}
        onChange={(_, value) => {
          setRow(value);
          onChange?.(value);
        }}
        loadingText="正在查找…"
        noOptionsText={result?.rows ? "没有找到，换个关键词试试" : "网络异常，请重新输入"}
        renderOption={({ key, ...props }, { name, detail }) => (
          <li key={key} {...props}>
            <ListItemText primary={name} secondary={detail} />
          </li>
        )}
        renderInput={(props) => (
          <TextField
            {...props}
            label={label}
            error={!field.valid}
            helperText={field.errors?.[0] ?? helperText}
          />
        )}
      />
      <SubmittedValue name={field.name} controlId={field.id} value={row?.id || ""} />
    </div>
  );
}

/** Undefined while loading, and without `rows` on failure. A failed fetcher would lose the form. */
function useRowOptions(resource: string, kinds: string, keyword: string | undefined) {
  const [result, setResult] = useState<{ rows?: PickedRow[] }>();
  useEffect(() => {
    if (keyword === undefined) return;
    const controller = new AbortController();
    const url = `${href("/admin/options/:resource", { resource })}?${new URLSearchParams({ keyword, kinds })}`;
    const timer = setTimeout(async () => {
      try {
        const response = await fetch(url, { signal: controller.signal });
        setResult(response.ok ? { rows: await response.json() } : {});
      } catch {
        if (!controller.signal.aborted) setResult({});
      }
    }, SEARCH_DELAY_MS);
    return () => {
      clearTimeout(timer);
      controller.abort();
    };
  }, [resource, kinds, keyword]);
  return result;
}
