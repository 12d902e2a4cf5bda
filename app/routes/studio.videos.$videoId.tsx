import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import LinearProgress from "@mui/material/LinearProgress";
import Typography from "@mui/material/Typography";
import { data, Form, href } from "react-router";
import * as v from "valibot";
import { deleteVideo, getVideo, retryVideo } from "~/api/generated";
import { Cover } from "~/components/Cover";
import { DeleteButton } from "~/components/DeleteButton";
import { FormErrors } from "~/components/forms/FormErrors";
import { SubmitButton } from "~/components/forms/SubmitButton";
import { Page } from "~/components/layout/Page";
import { SectionCard } from "~/components/SectionCard";
import { EmptyState } from "~/components/states/EmptyState";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { getIllustrationUrl } from "~/lib/illustrations";
import { submitToServer } from "~/lib/network";
import { submitDeletion } from "~/lib/row-routes.server";
import { requireSession } from "~/lib/session.server";
import { useLiveUpdates } from "~/lib/use-live-updates";
import { radii } from "~/theme/tokens";
import type { Route } from "./+types/studio.videos.$videoId";

const listPath = href("/studio/videos");

export function loader({ context, params }: Route.LoaderArgs) {
  requireSession(context);
  if (!v.is(v.pipe(v.string(), v.uuid()), params.videoId)) throw data(null, { status: 404 });
  return getVideo({ client: getApiClient(context), path: { video_id: params.videoId } });
}

export function action({ request, context, params }: Route.ActionArgs) {
  const options = { client: getApiClient(context), path: { video_id: params.videoId } };
  if (request.method === "DELETE") return submitDeletion(listPath, () => deleteVideo(options));
  return submitForm(new FormData(), v.object({}), async () => {
    await retryVideo(options);
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

export default function VideoPage({ loaderData: video, actionData }: Route.ComponentProps) {
  useLiveUpdates("video", video.id);
  return (
    <Page title="旅行短片" documentTitle={video.title} backTo={listPath} width="medium">
      <SectionCard title={video.title} hint={`${video.duration_seconds} 秒 · 只有你能看到`}>
        {video.file_url && (
          <>
            <Box
              component="video"
              src={video.file_url}
              poster={getIllustrationUrl(video.template)}
              aria-label={video.title}
              controls
              muted
              playsInline
              sx={{
                width: "100%",
                aspectRatio: "16 / 9",
                borderRadius: radii.field,
                objectFit: "cover",
              }}
            />
            <Button
              variant="contained"
              size="large"
              component="a"
              href={video.file_url}
              download={`${video.title}.mp4`}
            >
              下载短片
            </Button>
          </>
        )}
        {video.status === "rendering" && (
          <>
            <Cover
              cover={video.template}
              sx={{ aspectRatio: "16 / 9", borderRadius: radii.field }}
            />
            <LinearProgress
              variant="determinate"
              value={video.progress_percent}
              aria-label="制作进度"
            />
            <Typography color="textSecondary">
              正在制作 {video.progress_percent}%，可以先离开，稍后在“我的短片”里查看。
            </Typography>
          </>
        )}
        {video.status === "failed" && (
          <EmptyState
            title="这支短片没能做出来"
            hint="照片会保留 7 天，可以直接重试"
            illustration="state-error"
          >
            <FormErrors errors={actionData?.error?.[""]} />
            <Form method="post">
              <SubmitButton fullWidth>重试</SubmitButton>
            </Form>
          </EmptyState>
        )}
      </SectionCard>
      <DeleteButton name={video.title}>删除后不能恢复。</DeleteButton>
    </Page>
  );
}
