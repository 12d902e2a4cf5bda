import SearchRounded from "@mui/icons-material/SearchRounded";
import Box from "@mui/material/Box";
import type { ComponentProps, ReactNode } from "react";
import { Form } from "react-router";
import { PillButton } from "~/components/PillButton";
import { MAX_KEYWORD_LENGTH } from "~/lib/text";
import { focusRing, radii, sizes, toRem } from "~/theme/tokens";

interface SearchFieldProps {
  /** The search parameter. */
  name: string;
  placeholder: string;
  /** The results page; this page by default. */
  action?: string;
  /** The current keyword, and the other filters to keep. */
  searchParams?: URLSearchParams;
  /** A `FilterMenu` before the input, such as the city. */
  scope?: ReactNode;
  inputProps?: ComponentProps<"input">;
  /** For a field that is not at the top of its page. */
  keepsScroll?: boolean;
}

export function SearchField({
  name,
  placeholder,
  action,
  searchParams,
  scope,
  inputProps,
  keepsScroll,
}: SearchFieldProps) {
  const keyword = searchParams?.get(name) ?? "";
  const keptEntries = [...(searchParams ?? [])].filter(([key]) => key !== name && key !== "page");
  return (
    <Box
      component={Form}
      action={action}
      preventScrollReset={keepsScroll}
      role="search"
      sx={formStyle}
    >
      {scope}
      <SearchRounded color="primary" />
      <input
        key={keyword}
        type="search"
        name={name}
        defaultValue={keyword}
        placeholder={placeholder}
        aria-label={placeholder}
        maxLength={MAX_KEYWORD_LENGTH}
        {...inputProps}
      />
      {keptEntries.map(([key, value]) => (
        <input key={`${key}=${value}`} type="hidden" name={key} value={value} />
      ))}
      <PillButton type="submit" isFilled isSmall>
        搜索
      </PillButton>
    </Box>
  );
}

const formStyle = {
  display: "flex",
  alignItems: "center",
  gap: 1,
  pl: 1.75,
  pr: 0.625,
  borderRadius: radii.pill,
  bgcolor: "background.default",
  "&:focus-within": focusRing,
  "& input": {
    flex: 1,
    width: 0,
    minHeight: sizes.touchTarget,
    border: 0,
    outline: 0,
    font: "inherit",
    fontSize: toRem(16),
    color: "inherit",
    bgcolor: "transparent",
    "&::placeholder": { color: "text.tertiary", fontSize: toRem(14) },
  },
} as const;
