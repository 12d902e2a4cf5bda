import { getFormProps, type FormMetadata } from "@conform-to/react";
import Alert from "@mui/material/Alert";
import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import { useState, type ReactNode } from "react";
import { Form, useLocation, useNavigation, type FetcherWithComponents } from "react-router";
import { stackedFormStyle } from "~/components/forms/form-style";
import { FormErrors } from "~/components/forms/FormErrors";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { errorMessages } from "~/lib/error-messages";

interface AdminFormProps<Schema extends Record<string, unknown>> {
  form: FormMetadata<Schema>;
  /** The edited row's version, submitted as `version`. */
  version?: number;
  /** For a form that does not navigate. */
  fetcher?: Pick<FetcherWithComponents<unknown>, "Form" | "state">;
  encType?: "multipart/form-data";
  submitLabel?: string;
  cancelTo?: string;
  /** Further buttons, such as delete. */
  actions?: ReactNode;
  children: ReactNode;
}

/** A console form: stacked children, then the errors and the buttons. */
export function AdminForm<Schema extends Record<string, unknown>>({
  form,
  version,
  fetcher,
  encType,
  submitLabel = "保存",
  cancelTo,
  actions,
  children,
}: AdminFormProps<Schema>) {
  const { formMethod } = useNavigation();
  const isPending = fetcher ? fetcher.state !== "idle" : formMethod === "POST";
  const editedVersion = useEditedVersion(version, isPending);
  const FormElement = fetcher?.Form ?? Form;
  const hasConflict = form.errors?.includes(errorMessages.edit_conflict);
  return (
    <FormElement method="post" encType={encType} {...getFormProps(form)} style={formStyle}>
      {version !== undefined && <input type="hidden" name="version" value={editedVersion} />}
      {children}
      {hasConflict ? <EditConflict /> : <FormErrors errors={form.errors} />}
      <Box sx={{ display: "flex", flexWrap: "wrap", alignItems: "center", gap: 1.5 }}>
        <SubmitButton loading={isPending}>{submitLabel}</SubmitButton>
        {cancelTo && (
          <Button variant="text" color="neutral" href={cancelTo}>
            返回
          </Button>
        )}
        <Box sx={{ display: "flex", flexWrap: "wrap", gap: 1, ml: "auto" }}>{actions}</Box>
      </Box>
    </FormElement>
  );
}

/** Follows `version` only after a submission, so that a revalidation cannot hide a conflict. */
function useEditedVersion(version: number | undefined, isPending: boolean) {
  const [state, setState] = useState({ version, isPending });
  if (state.isPending !== isPending) {
    setState({ version: isPending ? state.version : version, isPending });
  }
  return state.version;
}

function EditConflict() {
  const { pathname, search } = useLocation();
  return (
    <Alert severity="warning">
      {errorMessages.edit_conflict}。你填写的内容仍在本页，请对照最新内容再改一次。
      <Button variant="text" component="a" href={pathname + search} target="_blank">
        在新标签页打开最新内容
      </Button>
    </Alert>
  );
}

const formStyle = { ...stackedFormStyle, maxWidth: 960 };
