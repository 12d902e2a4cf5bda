import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import { useFetcher } from "react-router";
import { ConfirmedAction } from "~/components/ConfirmedAction";
import { FileButton } from "~/components/console/FileButton";
import { FormErrors } from "~/components/forms/FormErrors";
import { SectionCard } from "~/components/SectionCard";
import { getSubmissionError } from "~/lib/submission-results";

/** Uploads as soon as a file is chosen, apart from the stop's own form. */
export function RecordingCard({ recordingUrl }: { recordingUrl: string | null }) {
  const fetcher = useFetcher<object>();
  const error = getSubmissionError(fetcher.data);

  function uploadRecording(file: File) {
    const formData = new FormData();
    formData.set("intent", "upload-recording");
    formData.set("file", file);
    void fetcher.submit(formData, { method: "post", encType: "multipart/form-data" });
  }

  return (
    <SectionCard title="录音" hint="MP3、M4A 或 WAV，20 MB 以内。没有录音时由手机朗读讲解词">
      <Box sx={{ display: "flex", flexWrap: "wrap", alignItems: "center", gap: 1.5 }}>
        {recordingUrl && (
          <Box
            component="audio"
            controls
            src={recordingUrl}
            aria-label="试听录音"
            sx={{ maxWidth: 1 }}
          />
        )}
        <FileButton
          inputLabel="录音文件"
          accept=".mp3,.m4a,.wav"
          isPending={fetcher.state !== "idle"}
          onSelect={uploadRecording}
        >
          {recordingUrl ? "更换录音" : "上传录音"}
        </FileButton>
        {recordingUrl && (
          <ConfirmedAction
            title="删除这段录音？"
            confirmLabel="删除"
            values={{ intent: "delete-recording" }}
            renderTrigger={(openDialog) => (
              <Button color="error" onClick={openDialog}>
                删除录音
              </Button>
            )}
          >
            游客将改为听手机朗读的讲解词。
          </ConfirmedAction>
        )}
      </Box>
      <FormErrors errors={error ? [error] : undefined} />
    </SectionCard>
  );
}
