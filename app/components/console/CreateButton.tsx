import AddRounded from "@mui/icons-material/AddRounded";
import Button from "@mui/material/Button";
import type { ReactNode } from "react";

export function CreateButton({ href, children }: { href: string; children: ReactNode }) {
  return (
    <Button variant="contained" startIcon={<AddRounded />} href={href}>
      {children}
    </Button>
  );
}
