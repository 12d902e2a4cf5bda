import Box from "@mui/material/Box";
import Button from "@mui/material/Button";
import Card from "@mui/material/Card";
import Typography from "@mui/material/Typography";
import type { ReactNode } from "react";
import { href } from "react-router";
import type { ResolvedSection, TopicPage } from "~/api/generated";
import { ContentCards } from "~/components/content/ContentCards";
import { Markdown } from "~/components/content/Markdown";
import { EntryLink } from "~/components/EntryLink";
import { MoreLink } from "~/components/MoreLink";
import { DrumPattern } from "~/components/Ornaments";
import { SectionCard } from "~/components/SectionCard";
import { SectionHeader } from "~/components/SectionHeader";
import { EmptyState } from "~/components/states/EmptyState";
import { WITH_LARGE_TEXT } from "~/lib/large-text";
import { Gallery, RankedList, RouteStops } from "./CardLayouts";
import { linkIcons } from "./link-icons";
import { accentColors, featureButtonStyle, featureCardStyle } from "./topic-style";
import { TopicHero } from "./TopicHero";

interface TopicContentProps {
  topic: TopicPage;
  /** Keeps the phone's columns on a wide screen, for a preview. */
  isNarrow?: boolean;
  /** The page's own features. They follow a leading icon grid, or else the hero. */
  children?: ReactNode;
}

/** A topic's hero and its non-empty sections, for a parent that stacks them. */
export function TopicContent({ topic, isNarrow = false, children }: TopicContentProps) {
  const sections = topic.sections.filter(hasContent);
  const featureIndex = sections[0]?.layout === "icons" ? 1 : 0;
  const elements = sections.map((section, index) => (
    <Section key={index} section={section} color={accentColors[topic.accent]} isNarrow={isNarrow} />
  ));
  return (
    <>
      <TopicHero topic={topic} />
      {elements.slice(0, featureIndex)}
      {children}
      {elements.slice(featureIndex)}
      {sections.length === 0 && (
        <EmptyState title="这里还没有内容" hint="先去看看其他旅行服务吧">
          <Button variant="contained" href={href("/services")}>
            全部服务
          </Button>
        </EmptyState>
      )}
    </>
  );
}

function hasContent({ layout, title, text, links, cards, photo_ids }: ResolvedSection) {
  if (layout === "hero") return title !== "";
  if (layout === "text") return text !== "";
  if (layout === "icons") return links.length > 0;
  return cards.length + photo_ids.length > 0;
}

interface SectionProps {
  section: ResolvedSection;
  color: string;
  isNarrow: boolean;
}

function Section(props: SectionProps) {
  const { layout, title, text, more_path } = props.section;
  if (layout === "hero") {
    return (
      <Box sx={[featureCardStyle, { bgcolor: props.color }]}>
        <DrumPattern />
        <Box sx={{ flex: 1 }}>
          <Typography variant="sectionTitle">{title}</Typography>
          <Typography variant="body2">{text}</Typography>
        </Box>
        {more_path && (
          <Button href={more_path} aria-label={`去看看：${title}`} sx={featureButtonStyle}>
            去看看
          </Button>
        )}
      </Box>
    );
  }
  return (
    <>
      {title && (
        <SectionHeader
          title={title}
          accent={props.color}
          action={more_path && <MoreLink href={more_path} />}
        />
      )}
      {text && layout !== "text" && <Typography color="textSecondary">{text}</Typography>}
      <SectionBody {...props} />
    </>
  );
}

function SectionBody({ section, color, isNarrow }: SectionProps) {
  const { layout, text, links, cards, photo_ids } = section;
  const getColumns = (wideCount: number) => ({ xs: 2, md: isNarrow ? 2 : wideCount });
  switch (layout) {
    case "icons":
      return (
        <Card
          sx={{
            display: "grid",
            gridTemplateColumns: `repeat(${Math.min(links.length, 5)}, 1fr)`,
            p: 1,
            [WITH_LARGE_TEXT]: { gridTemplateColumns: "repeat(auto-fit, minmax(4rem, 1fr))" },
          }}
        >
          {links.map(({ label, path, icon }, index) => (
            <EntryLink
              key={index}
              label={label}
              href={path}
              Icon={linkIcons[icon].Icon}
              accent={color}
            />
          ))}
        </Card>
      );
    case "text":
      return (
        <SectionCard>
          <Markdown>{text}</Markdown>
        </SectionCard>
      );
    case "ranking":
      return <RankedList cards={cards} color={color} />;
    case "route":
      return <RouteStops cards={cards} color={color} />;
    case "gallery":
      return <Gallery cards={cards} photoIds={photo_ids} columns={getColumns(3)} />;
    default:
      return <ContentCards cards={cards} columns={getColumns(4)} />;
  }
}
