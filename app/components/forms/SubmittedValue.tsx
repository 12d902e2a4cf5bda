import { useEffect, useRef } from "react";

interface SubmittedValueProps {
  name: string;
  value: string | number;
  /** The id of the control that takes the focus when the value is invalid. */
  controlId?: string;
}

/** Submits a value that differs from its control's text, and reports each change to conform. */
export function SubmittedValue({ name, value, controlId }: SubmittedValueProps) {
  const inputRef = useRef<HTMLInputElement>(null);
  const reportedValue = useRef(value);
  useEffect(() => {
    if (reportedValue.current === value) return;
    reportedValue.current = value;
    inputRef.current?.dispatchEvent(new Event("input", { bubbles: true }));
  }, [value]);
  return (
    // conform focuses the first invalid input, which it could not do with `type="hidden"`.
    <input
      ref={inputRef}
      name={name}
      value={value}
      readOnly
      aria-hidden
      tabIndex={-1}
      onFocus={() => controlId && document.getElementById(controlId)?.focus()}
      style={invisibleStyle}
    />
  );
}

const invisibleStyle = {
  position: "absolute",
  width: 1,
  height: 1,
  padding: 0,
  border: 0,
  opacity: 0,
} as const;
