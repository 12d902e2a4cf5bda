import type { PlaceCategory, PlaceKind, Role } from "~/api/generated";

export const roleLabels: Record<Role, string> = {
  traveler: "游客",
  gate_clerk: "检票员",
  merchant_operator: "商家运营",
  support_agent: "客服",
  content_editor: "内容编辑",
  admin: "管理员",
};

export const placeCategoryLabels: Record<PlaceCategory, string> = {
  nature: "自然风光",
  park: "公园",
  historic_site: "历史古迹",
  old_town: "古镇",
  village: "村寨",
  museum: "博物馆",
  memorial: "纪念馆",
  hot_spring: "温泉",
  food_street: "美食街",
  theme_park: "主题乐园",
  performance: "演出",
  cultural_venue: "文化场馆",
  hotel: "酒店",
  homestay: "民宿",
  restaurant: "餐厅",
  snack_bar: "小吃店",
  car_rental: "租车门店",
  theater: "剧场",
  tour_desk: "线路集合点",
};

export const placeKindLabels: Record<PlaceKind, string> = {
  scenic: "景区",
  hotel: "酒店民宿",
  restaurant: "餐厅",
  rental_outlet: "租车门店",
  venue: "剧场与集合点",
};

/** By illustration name. */
export const coverLabels: Record<string, string> = {
  "karst-river": "山水",
  "rice-terraces": "梯田",
  waterfall: "瀑布",
  cave: "溶洞",
  "forest-mountain": "山林",
  beach: "海滩",
  island: "海岛",
  "hot-spring": "温泉",
  "city-park": "公园",
  "old-town": "古镇",
  village: "村寨",
  "wind-rain-bridge": "风雨桥",
  museum: "博物馆",
  memorial: "纪念馆",
  theater: "演出",
  "night-market": "夜市",
  hotel: "酒店",
  homestay: "民宿",
  noodles: "米粉",
  banquet: "宴席",
  fruit: "水果",
  tea: "茶",
  handicraft: "手工艺",
  "embroidered-ball": "绣球",
  "road-trip": "自驾",
};
