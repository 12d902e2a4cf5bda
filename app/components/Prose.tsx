import Typography from "@mui/material/Typography";

/** An operator's description, with its line breaks. */
export function Prose({ children }: { children: string }) {
  if (!children) return null;
  return (
    <Typography color="textSecondary" sx={{ lineHeight: 1.75, whiteSpace: "pre-line" }}>
      {children}
    </Typography>
  );
}
