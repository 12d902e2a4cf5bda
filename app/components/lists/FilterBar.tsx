import ArrowDropDownRounded from "@mui/icons-material/ArrowDropDownRounded";
import Box from "@mui/material/Box";
import ButtonBase from "@mui/material/ButtonBase";
import Chip from "@mui/material/Chip";
import Menu from "@mui/material/Menu";
import MenuItem from "@mui/material/MenuItem";
import { useState } from "react";
import { Link, useNavigate } from "react-router";
import { useSearchLink } from "~/lib/use-search-link";
import { radii, sizes } from "~/theme/tokens";

const MAX_LIST_OPTION_COUNT = 8;
const MAX_GRID_LABEL_LENGTH = 4;

export interface FilterOption {
  /** The empty string is the default, and removes the search parameter. */
  value: string;
  label: string;
}

export interface Filter {
  /** The search parameter. */
  name: string;
  /** Shown while the default option is selected. */
  label: string;
  options: FilterOption[];
  /** Replaces the navigation, for an option that needs more than its value. */
  onSelect?: (value: string) => void;
}

/** A row of drop-down filters and a row of chips, both kept in the URL. */
export function FilterBar({ menus, chips }: { menus?: Filter[]; chips?: Filter }) {
  return (
    <Box sx={{ minWidth: 0 }}>
      <Box
        sx={{
          display: "flex",
          flexWrap: "wrap",
          justifyContent: { xs: "space-between", md: "start" },
          gap: { md: 4 },
        }}
      >
        {menus?.map((filter) => (
          <FilterMenu key={filter.name} {...filter} />
        ))}
      </Box>
      {chips && <FilterChips {...chips} />}
    </Box>
  );
}

interface FilterMenuProps extends Filter {
  /** The option that applies while the URL names none. */
  defaultValue?: string;
}

export function FilterMenu({ name, label, options, defaultValue = "", onSelect }: FilterMenuProps) {
  const [anchor, setAnchor] = useState<HTMLElement | null>(null);
  const { searchParams, getSearchLink } = useSearchLink();
  const navigate = useNavigate();
  const selectedValue = searchParams.get(name) ?? "";
  const activeOption = options.find(({ value }) => value !== "" && value === selectedValue);
  // One column of the 14 cities is taller than a phone's screen.
  const isGrid =
    options.length > MAX_LIST_OPTION_COUNT &&
    options.every((option) => option.label.length <= MAX_GRID_LABEL_LENGTH);

  function handleSelect(value: string) {
    setAnchor(null);
    if (onSelect) onSelect(value);
    else void navigate(getSearchLink({ [name]: value }), { replace: true });
  }

  return (
    <>
      <ButtonBase
        aria-haspopup="menu"
        aria-expanded={anchor !== null}
        onClick={(event) => setAnchor(event.currentTarget)}
        sx={[
          { minHeight: sizes.touchTarget, typography: "body2", whiteSpace: "nowrap" },
          activeOption !== undefined && { color: "primary.main", fontWeight: 700 },
        ]}
      >
        {activeOption?.label ?? label}
        <ArrowDropDownRounded fontSize="small" />
      </ButtonBase>
      <Menu
        open={anchor !== null}
        anchorEl={anchor}
        onClose={() => setAnchor(null)}
        slotProps={{
          list: { "aria-label": label, sx: isGrid ? menuGridStyle : { minWidth: 160 } },
        }}
      >
        {options.map((option) => (
          <MenuItem
            key={option.value}
            selected={option.value === (selectedValue || defaultValue)}
            onClick={() => handleSelect(option.value)}
          >
            {option.label}
          </MenuItem>
        ))}
      </Menu>
    </>
  );
}

function FilterChips({ name, label, options }: Filter) {
  const { searchParams, getSearchLink } = useSearchLink();
  const selectedValue = searchParams.get(name) ?? "";
  return (
    <Box role="group" aria-label={label} sx={chipRowStyle}>
      {options.map((option) => (
        <Chip
          key={option.value}
          component={Link}
          to={getSearchLink({ [name]: option.value })}
          replace
          clickable
          label={option.label}
          color={option.value === selectedValue ? "primary" : "default"}
          aria-current={option.value === selectedValue}
        />
      ))}
    </Box>
  );
}

const menuGridStyle = {
  display: "grid",
  gridTemplateColumns: "repeat(auto-fill, minmax(5.25rem, 1fr))",
  width: "min(18rem, 100vw - 32px)",
  p: 1,
  "& > li": { justifyContent: "center", px: 0, borderRadius: radii.field },
} as const;

const chipRowStyle = {
  display: "flex",
  flexWrap: { md: "wrap" },
  gap: 1,
  mx: -2,
  px: 2,
  pt: 0.625,
  pb: 1.25,
  overflowX: "auto",
  scrollbarWidth: "none",
} as const;
