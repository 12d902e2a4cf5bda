import Box from "@mui/material/Box";
import Card from "@mui/material/Card";
import CardActionArea from "@mui/material/CardActionArea";
import Typography from "@mui/material/Typography";
import { href } from "react-router";
import type { TravelPostResponse } from "~/api/generated";
import { Cover } from "~/components/Cover";
import { getVisibilityLabel } from "~/components/moderation/labels";
import { StatusTag } from "~/components/orders/StatusTag";
import { formatIsoDate } from "~/lib/dates";
import { radii } from "~/theme/tokens";

export function PostCard({ post }: { post: TravelPostResponse }) {
  return (
    <Card>
      <CardActionArea
        href={href("/footprints/:footprintId", { footprintId: String(post.id) })}
        sx={{ display: "flex", gap: 1.5, p: 1.5 }}
      >
        <Cover
          cover={post.place?.cover ?? "road-trip"}
          photoUrl={post.photos[0]?.small_url}
          sx={{ width: 92, aspectRatio: "1", borderRadius: radii.field }}
        />
        <Box sx={{ flex: 1, display: "grid", gap: 0.5, minWidth: 0 }}>
          <Typography variant="cardTitle" component="p" noWrap>
            {post.title}
          </Typography>
          <Typography variant="body2" color="textSecondary" noWrap>
            {post.body}
          </Typography>
          <PostByline post={post} />
        </Box>
      </CardActionArea>
    </Card>
  );
}

/** The author sees the post's visibility in place of their name. */
export function PostByline({ post }: { post: TravelPostResponse }) {
  return (
    <Typography variant="caption" component="p" color="textSecondary">
      {post.is_own ? (
        <StatusTag label={getVisibilityLabel(post.moderation_status)} />
      ) : (
        post.author_name
      )}{" "}
      {formatIsoDate(post.created_at)}
    </Typography>
  );
}
