import type { SubmissionResult } from "@conform-to/react";
import { data, isRouteErrorResponse } from "react-router";
import { getCurrentOwner } from "./cache-store";
import { getErrorText } from "./error-text";
import { saveFormDraft } from "./form-drafts";
import { isServerFailure } from "./server-failure";

/**
 * A route's `clientAction`, which loses no input. It reports an unreachable server as a form error,
 * where the error boundary would replace the form, and saves a draft when the session has ended.
 */
export async function submitToServer<Result>({
  request,
  serverAction,
}: {
  request: Request;
  serverAction: () => Promise<Result>;
}) {
  const owner = await getCurrentOwner();
  const requestCopy = request.clone();
  try {
    return await serverAction();
  } catch (error) {
    if (isServerFailure(error)) return createFormError("网络异常，没能提交，请检查网络后重试");
    if (isRouteErrorResponse(error) && error.status === 413)
      return createFormError(getErrorText(error));
    if (isLoginRedirect(error)) saveFormDraft(owner, await requestCopy.formData());
    throw error;
  }
}

/** An error status skips revalidation, whose failure would unmount the form. */
function createFormError(message: string) {
  const result: SubmissionResult = { status: "error", error: { "": [message] } };
  return data(result, { status: 503 });
}

function isLoginRedirect(error: unknown) {
  return error instanceof Response && error.headers.get("Location")?.startsWith("/login?");
}
