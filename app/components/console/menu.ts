import ArticleOutlined from "@mui/icons-material/ArticleOutlined";
import AssessmentOutlined from "@mui/icons-material/AssessmentOutlined";
import AssignmentReturnOutlined from "@mui/icons-material/AssignmentReturnOutlined";
import AutoAwesomeMosaicOutlined from "@mui/icons-material/AutoAwesomeMosaicOutlined";
import BadgeOutlined from "@mui/icons-material/BadgeOutlined";
import BoltOutlined from "@mui/icons-material/BoltOutlined";
import CalendarMonthOutlined from "@mui/icons-material/CalendarMonthOutlined";
import CardMembershipOutlined from "@mui/icons-material/CardMembershipOutlined";
import CelebrationOutlined from "@mui/icons-material/CelebrationOutlined";
import DesignServicesOutlined from "@mui/icons-material/DesignServicesOutlined";
import EventAvailableOutlined from "@mui/icons-material/EventAvailableOutlined";
import EventBusyOutlined from "@mui/icons-material/EventBusyOutlined";
import FactCheckOutlined from "@mui/icons-material/FactCheckOutlined";
import ForumOutlined from "@mui/icons-material/ForumOutlined";
import GavelOutlined from "@mui/icons-material/GavelOutlined";
import HeadphonesOutlined from "@mui/icons-material/HeadphonesOutlined";
import HelpOutlineOutlined from "@mui/icons-material/HelpOutlineOutlined";
import HistoryOutlined from "@mui/icons-material/HistoryOutlined";
import HowToRegOutlined from "@mui/icons-material/HowToRegOutlined";
import Inventory2Outlined from "@mui/icons-material/Inventory2Outlined";
import LandscapeOutlined from "@mui/icons-material/LandscapeOutlined";
import ListAltOutlined from "@mui/icons-material/ListAltOutlined";
import LocalActivityOutlined from "@mui/icons-material/LocalActivityOutlined";
import LocalParkingOutlined from "@mui/icons-material/LocalParkingOutlined";
import LocalShippingOutlined from "@mui/icons-material/LocalShippingOutlined";
import ManageAccountsOutlined from "@mui/icons-material/ManageAccountsOutlined";
import PanoramaOutlined from "@mui/icons-material/PanoramaOutlined";
import QrCode2Outlined from "@mui/icons-material/QrCode2Outlined";
import QrCodeScannerOutlined from "@mui/icons-material/QrCodeScannerOutlined";
import QuickreplyOutlined from "@mui/icons-material/QuickreplyOutlined";
import RamenDiningOutlined from "@mui/icons-material/RamenDiningOutlined";
import RateReviewOutlined from "@mui/icons-material/RateReviewOutlined";
import ReceiptLongOutlined from "@mui/icons-material/ReceiptLongOutlined";
import SpaceDashboardOutlined from "@mui/icons-material/SpaceDashboardOutlined";
import StorefrontOutlined from "@mui/icons-material/StorefrontOutlined";
import ThunderstormOutlined from "@mui/icons-material/ThunderstormOutlined";
import UploadFileOutlined from "@mui/icons-material/UploadFileOutlined";
import VerifiedUserOutlined from "@mui/icons-material/VerifiedUserOutlined";
import ViewCarouselOutlined from "@mui/icons-material/ViewCarouselOutlined";
import type SvgIcon from "@mui/material/SvgIcon";
import { href } from "react-router";
import type { Role } from "~/api/generated";

type MenuGroup = "经营" | "场所与商品" | "营销" | "客户服务" | "内容" | "平台";

/** Group, path, title, icon, and the roles that see the entry besides admins. */
type MenuEntry = [MenuGroup, string, string, typeof SvgIcon, ...Role[]];

// The API decides who may use a section.
// prettier-ignore
const entries: MenuEntry[] = [
  ["经营", href("/admin"), "概览", SpaceDashboardOutlined, "merchant_operator", "support_agent", "content_editor"],
  ["经营", href("/admin/orders"), "订单管理", ReceiptLongOutlined, "merchant_operator", "support_agent"],
  ["经营", href("/admin/redemption"), "凭证核销", QrCodeScannerOutlined, "gate_clerk", "merchant_operator"],
  ["经营", href("/admin/shipments"), "发货管理", LocalShippingOutlined, "merchant_operator", "support_agent"],
  ["经营", href("/admin/returns"), "退货处理", AssignmentReturnOutlined, "merchant_operator", "support_agent"],
  ["经营", href("/admin/closures"), "临时闭园", EventBusyOutlined, "merchant_operator"],
  ["经营", href("/admin/reports"), "对账报表", AssessmentOutlined, "merchant_operator"],
  ["场所与商品", href("/admin/places"), "场所管理", LandscapeOutlined, "merchant_operator", "content_editor"],
  ["场所与商品", href("/admin/products"), "商品与库存", Inventory2Outlined, "merchant_operator"],
  ["场所与商品", href("/admin/appointments"), "预约与入场", EventAvailableOutlined, "merchant_operator"],
  ["场所与商品", href("/admin/traceability"), "商品溯源", QrCode2Outlined, "merchant_operator"],
  ["场所与商品", href("/admin/imports"), "批量导入", UploadFileOutlined, "merchant_operator", "content_editor"],
  ["营销", href("/admin/coupons"), "优惠券", LocalActivityOutlined],
  ["营销", href("/admin/flash-sales"), "限时抢购", BoltOutlined],
  ["营销", href("/admin/campaigns"), "活动管理", CelebrationOutlined, "content_editor"],
  ["营销", href("/admin/passes"), "年卡发放", CardMembershipOutlined],
  ["客户服务", href("/admin/complaints"), "投诉处理", GavelOutlined, "support_agent", "merchant_operator"],
  ["客户服务", href("/admin/conversations"), "在线客服", ForumOutlined, "support_agent"],
  ["客户服务", href("/admin/reviews"), "点评回复", RateReviewOutlined, "merchant_operator"],
  ["客户服务", href("/admin/moderation"), "内容审核", FactCheckOutlined, "support_agent", "content_editor"],
  ["客户服务", href("/admin/faq"), "常见问题", HelpOutlineOutlined, "support_agent"],
  ["客户服务", href("/admin/saved-replies"), "快捷回复", QuickreplyOutlined, "support_agent"],
  ["客户服务", href("/admin/holidays"), "节假日", CalendarMonthOutlined, "support_agent"],
  ["客户服务", href("/admin/custom-tours"), "定制报价", DesignServicesOutlined, "support_agent"],
  ["内容", href("/admin/articles"), "文章与文化", ArticleOutlined, "content_editor"],
  ["内容", href("/admin/topics"), "专题编排", AutoAwesomeMosaicOutlined, "content_editor"],
  ["内容", href("/admin/guide-stops"), "电子导览", HeadphonesOutlined, "content_editor"],
  ["内容", href("/admin/dishes"), "桂菜百科", RamenDiningOutlined, "content_editor"],
  ["内容", href("/admin/facilities"), "公共设施", LocalParkingOutlined, "content_editor"],
  ["内容", href("/admin/weather"), "天气与预警", ThunderstormOutlined, "content_editor"],
  ["内容", href("/admin/banners"), "横幅与导航", ViewCarouselOutlined, "content_editor"],
  ["内容", href("/admin/dictionaries"), "数据字典", ListAltOutlined, "content_editor"],
  ["内容", href("/admin/media"), "全景与直播", PanoramaOutlined, "content_editor"],
  ["平台", href("/admin/integrity"), "信用记录", VerifiedUserOutlined, "support_agent"],
  ["平台", href("/admin/tour-guides"), "导游名录", BadgeOutlined, "support_agent"],
  ["平台", href("/admin/merchant-applications"), "入驻审核", HowToRegOutlined],
  ["平台", href("/admin/merchants"), "商家管理", StorefrontOutlined],
  ["平台", href("/admin/users"), "用户与角色", ManageAccountsOutlined],
  ["平台", href("/admin/audit-log"), "操作日志", HistoryOutlined],
];

export type ConsoleSection = ReturnType<typeof listConsoleSections>[number];

export function listConsoleSections(role: Role) {
  return entries
    .map(([group, path, title, icon, ...roles]) => ({ group, path, title, icon, roles }))
    .filter(({ roles }) => role === "admin" || roles.includes(role));
}

/** The section that lists the page at `pathname`. The dashboard has no pages below it. */
export function findConsoleSection(sections: ConsoleSection[], pathname: string) {
  const sectionPath = pathname.split("/", 3).join("/");
  return sections.find(({ path }) => path === sectionPath);
}
