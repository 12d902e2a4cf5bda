import type { AuditAction } from "~/api/generated";
import { dictionaryLabels, positionLabels, statusLabels } from "~/components/banners/labels";
import { campaignKindLabels } from "~/components/campaigns/labels";
import { complaintStatusLabels } from "~/components/complaints/labels";
import { publicationLabels } from "~/components/console/GridCells";
import {
  coverLabels,
  placeCategoryLabels,
  placeKindLabels,
  roleLabels,
} from "~/components/console/labels";
import { ageGroupLabels, columnLabels, heritageCategoryLabels } from "~/components/content/labels";
import { facilityLabels } from "~/components/facilities/categories";
import { applicationStatusLabels } from "~/lib/application-labels";
import { customTourStatusLabels } from "~/lib/custom-tour-labels";
import { carrierLabels, goodsCategoryLabels } from "~/lib/goods-labels";
import {
  businessTypeLabels,
  creditRecordKindLabels,
  tourGuideLevelLabels,
} from "~/lib/integrity-labels";
import { mediaKindLabels } from "~/lib/media-labels";
import { getStatusTexts } from "~/lib/options";
import { lineStatusLabels, refundStatusLabels } from "~/lib/order-labels";
import { performanceCategoryLabels } from "~/lib/performance-labels";
import { accessibilityLabels, themeLabels } from "~/lib/place-labels";
import { productKindLabels } from "~/lib/product-terms";
import { tourCategoryLabels, tourTagLabels } from "~/lib/tour-labels";
import { amenityLabels, dishCategoryLabels, vehicleClassLabels } from "~/lib/venue-labels";
import { conditionLabels, hazardLabels, warningLevelLabels } from "~/lib/weather-labels";

export const actionLabels: Record<AuditAction, string> = {
  create: "新建",
  award_prizes: "颁奖",
  export_awards: "导出中奖名单",
  update: "修改",
  delete: "删除",
  update_calendar: "调整价格库存",
  override_time_slot: "非时段放行",
  approve_refund: "同意退款",
  reject_refund: "拒绝退款",
  undo_redemption: "撤销核销",
  reveal_document: "查看完整证件号",
  lift_closure: "恢复开放",
  apply_import: "批量导入",
  ship: "发货",
  void_votes: "作废投票",
  export_quiz_results: "导出答题成绩",
  export_pass_cards: "下载卡密",
  moderate: "审核内容",
};

export const tableLabels: Record<string, string> = {
  users: "用户",
  campaigns: "活动",
  prizes: "奖品",
  prize_awards: "中奖记录",
  merchants: "商家",
  facilities: "公共设施",
  articles: "文章",
  topics: "专题",
  cultural_events: "节庆活动",
  heritage_items: "非遗项目",
  study_reports: "研学报告",
  guide_stops: "讲解点",
  weather_forecasts: "天气预报",
  weather_warnings: "天气预警",
  banners: "横幅与导航",
  tab_bar_styles: "导航样式",
  dictionary_entries: "数据字典",
  places: "场所",
  products: "商品",
  coupons: "优惠券",
  flash_sales: "限时抢购",
  pass_batches: "发卡批次",
  dishes: "特色菜",
  contests: "评选设置",
  contest_entries: "参选作品",
  quizzes: "答题设置",
  quiz_questions: "题目",
  orders: "订单",
  vouchers: "凭证",
  refunds: "退款",
  closures: "临时闭园",
  import_batches: "导入文件",
  shipments: "发货单",
  goods_returns: "退货单",
  moderation_cases: "用户内容",
  reviews: "点评",
  complaints: "投诉",
  faq_entries: "常见问题",
  saved_replies: "快捷回复",
  workday_overrides: "节假日",
  order_lines: "出行人",
  custom_tour_requests: "定制需求",
  credit_records: "信用记录",
  tour_guides: "导游",
  media_items: "全景与直播",
  trace_batches: "溯源批次",
  merchant_applications: "入驻申请",
};

/** By field name. */
export const valueLabels: Record<string, Record<string, string>> = {
  accessibility: accessibilityLabels,
  age_group: ageGroupLabels,
  amenities: amenityLabels,
  business_type: businessTypeLabels,
  carrier: carrierLabels,
  category: {
    ...dishCategoryLabels,
    ...facilityLabels,
    ...goodsCategoryLabels,
    ...heritageCategoryLabels,
    ...performanceCategoryLabels,
    ...tourCategoryLabels,
    ...placeCategoryLabels,
  },
  column: columnLabels,
  condition: conditionLabels,
  cover: coverLabels,
  dictionary_code: dictionaryLabels,
  hazard: hazardLabels,
  kind: {
    coupon: "优惠券",
    ...campaignKindLabels,
    ...creditRecordKindLabels,
    ...mediaKindLabels,
    ...placeKindLabels,
    ...productKindLabels,
  },
  level: { ...tourGuideLevelLabels, ...warningLevelLabels },
  position: positionLabels,
  product_kind: productKindLabels,
  role: roleLabels,
  // Where tables share a value, the later label applies.
  status: {
    requested: "待处理",
    sent_back: "已寄回",
    removed: "未通过",
    ...getStatusTexts(applicationStatusLabels),
    ...getStatusTexts(customTourStatusLabels),
    ...getStatusTexts(complaintStatusLabels),
    ...getStatusTexts(lineStatusLabels),
    ...getStatusTexts(refundStatusLabels),
    ...statusLabels,
    ...publicationLabels,
  },
  tags: tourTagLabels,
  themes: themeLabels,
  vehicle_class: vehicleClassLabels,
};
