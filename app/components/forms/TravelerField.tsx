import type { FieldMetadata } from "@conform-to/react";
import AddRounded from "@mui/icons-material/AddRounded";
import Button from "@mui/material/Button";
import { useState } from "react";
import type { TravelerSummary } from "~/api/generated";
import { useToast } from "~/components/layout/Toast";
import { TravelerDialog } from "~/components/travelers/TravelerDialog";
import { ChoiceField } from "./ChoiceField";

interface TravelerFieldProps {
  field: FieldMetadata<unknown>;
  label: string;
  type: "radio" | "checkbox";
  travelers: TravelerSummary[];
}

/** Submits traveler ids. Its dialog holds a form, so render `AddTravelerButton` outside the form. */
export function TravelerField({ travelers, ...props }: TravelerFieldProps) {
  const options = travelers.map(({ id, name }) => ({ value: String(id), label: <b>{name}</b> }));
  return (
    <ChoiceField
      {...props}
      options={options}
      helperText={travelers.length === 0 ? "还没有出行人，请先新增" : undefined}
    />
  );
}

export function AddTravelerButton() {
  const [isOpen, setIsOpen] = useState(false);
  const showToast = useToast();
  return (
    <>
      <Button size="small" startIcon={<AddRounded />} onClick={() => setIsOpen(true)}>
        新增出行人
      </Button>
      <TravelerDialog
        open={isOpen}
        onClose={() => setIsOpen(false)}
        onSaved={({ name }) => showToast(`已保存${name}`)}
      />
    </>
  );
}
