import Button from "@mui/material/Button";
import type { ReactNode } from "react";
import { ConfirmedAction } from "./ConfirmedAction";

/** Sends DELETE to the page's action. `children` states the consequences. */
export function DeleteButton({ name, children }: { name: string; children: ReactNode }) {
  return (
    <ConfirmedAction
      title={`删除「${name}」？`}
      confirmLabel="删除"
      values={{}}
      renderTrigger={(openDialog) => (
        <Button variant="text" color="error" onClick={openDialog}>
          删除
        </Button>
      )}
    >
      {children}
    </ConfirmedAction>
  );
}
