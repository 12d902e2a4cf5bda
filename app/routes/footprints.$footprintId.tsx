import Alert from "@mui/material/Alert";
import Box from "@mui/material/Box";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import { deleteTravelPost, getTravelPost, setTravelPostVisibility } from "~/api/generated";
import { vTravelPostVisibility } from "~/api/generated/valibot.gen";
import { ActionButton } from "~/components/ActionButton";
import { CheckInButton } from "~/components/check-ins/CheckInButton";
import { PlaceRow } from "~/components/check-ins/PlaceRow";
import { Cover } from "~/components/Cover";
import { DeleteButton } from "~/components/DeleteButton";
import { PostByline } from "~/components/footprints/PostCard";
import { Page } from "~/components/layout/Page";
import { ReportButton } from "~/components/moderation/ReportButton";
import { typedTextStyle } from "~/components/Remark";
import { SectionCard } from "~/components/SectionCard";
import { ShareButton } from "~/components/ShareButton";
import { getApiClient } from "~/lib/api.server";
import { submitForm } from "~/lib/forms.server";
import { submitToServer } from "~/lib/network";
import { parseRowId, submitDeletion } from "~/lib/row-routes.server";
import { radii } from "~/theme/tokens";
import type { Route } from "./+types/footprints.$footprintId";

export default function FootprintPage({ loaderData: post }: Route.ComponentProps) {
  const isPrivate = post.moderation_status === null;
  return (
    <Page
      title="足迹"
      documentTitle={post.title}
      backTo={post.is_own ? href("/me/footprints") : href("/check-ins")}
      width="medium"
      actions={post.moderation_status === "published" && <ShareButton title={post.title} />}
    >
      {post.decision_reason && <Alert severity="warning">未通过审核：{post.decision_reason}</Alert>}
      {post.photos.length === 0 && post.place && (
        <Cover cover={post.place.cover} sx={{ aspectRatio: "2 / 1", borderRadius: radii.card }} />
      )}
      <SectionCard>
        <Typography variant="pageTitle" component="h2" sx={{ overflowWrap: "anywhere" }}>
          {post.title}
        </Typography>
        <PostByline post={post} />
        <Typography sx={{ ...typedTextStyle, lineHeight: 1.75 }}>{post.body}</Typography>
        {post.photos.map(({ id, large_url, width, height }, index) => (
          <img
            key={id}
            src={large_url}
            alt={`照片 ${index + 1}`}
            width={width}
            height={height}
            style={photoStyle}
          />
        ))}
        <Box sx={{ display: "flex", justifyContent: "end", gap: 1 }}>
          {post.is_own ? (
            <>
              <DeleteButton name={post.title}>删除后不能恢复，打卡记录不受影响。</DeleteButton>
              <ActionButton
                variant="tonal"
                values={isPrivate ? { is_public: "on" } : {}}
                successMessage="可见范围已更新"
              >
                {isPrivate ? "公开" : "设为私密"}
              </ActionButton>
            </>
          ) : (
            <ReportButton contentType="travel_post" contentId={post.id} />
          )}
        </Box>
      </SectionCard>
      {post.place && (
        <PlaceRow place={post.place} detail={post.place.address}>
          <CheckInButton placeId={post.place.id} />
        </PlaceRow>
      )}
    </Page>
  );
}

export function loader({ context, params }: Route.LoaderArgs) {
  const path = { post_id: parseRowId(params.footprintId) };
  return getTravelPost({ client: getApiClient(context), path });
}

export async function action({ context, params, request }: Route.ActionArgs) {
  const path = { post_id: parseRowId(params.footprintId) };
  const options = { client: getApiClient(context), path };
  if (request.method === "DELETE")
    return submitDeletion(href("/me/footprints"), () => deleteTravelPost(options));
  return submitForm(await request.formData(), vTravelPostVisibility, async (body) => {
    await setTravelPostVisibility({ ...options, body });
  });
}

export const clientAction = (args: Route.ClientActionArgs) => submitToServer(args);

const photoStyle = { maxWidth: "100%", height: "auto", borderRadius: radii.field };
