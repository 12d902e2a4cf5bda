import Button from "@mui/material/Button";
import { useRef, type ChangeEvent, type ReactNode } from "react";

interface FileButtonProps {
  /** The accessible name of the hidden input. */
  inputLabel: string;
  accept: string;
  isPending: boolean;
  onSelect: (file: File) => void;
  children: ReactNode;
}

/** Opens the file chooser, for an upload apart from the surrounding form. */
export function FileButton({ inputLabel, accept, isPending, onSelect, children }: FileButtonProps) {
  const inputRef = useRef<HTMLInputElement>(null);

  function handleChange({ target }: ChangeEvent<HTMLInputElement>) {
    const file = target.files?.[0];
    if (file) onSelect(file);
    // Lets the same file be chosen again after a failure.
    target.value = "";
  }

  return (
    <div>
      <input
        ref={inputRef}
        hidden
        type="file"
        accept={accept}
        aria-label={inputLabel}
        onChange={handleChange}
      />
      <Button variant="tonal" loading={isPending} onClick={() => inputRef.current?.click()}>
        {children}
      </Button>
    </div>
  );
}
