import type { AdminBannerDetail, BannerPosition, UploadedImage } from "~/api/generated";
import type { vBannerInput } from "~/api/generated/valibot.gen";
import { CoverPicker } from "~/components/console/CoverPicker";
import { CheckboxField } from "~/components/forms/CheckboxField";
import { FieldRow } from "~/components/forms/FieldRow";
import { InputField } from "~/components/forms/InputField";
import { SelectField } from "~/components/forms/SelectField";
import { UploadField } from "~/components/forms/UploadField";
import type { useSchemaForm } from "~/lib/use-schema-form";

type Fields = ReturnType<typeof useSchemaForm<typeof vBannerInput>>[1];

interface PositionFieldsProps {
  position: BannerPosition;
  fields: Fields;
  banner?: AdminBannerDetail;
  iconOptions: { value: string; label: string }[];
}

/** The fields that only some positions have. */
export function PositionFields({ position, fields, banner, iconOptions }: PositionFieldsProps) {
  switch (position) {
    case "home_carousel":
    case "services_carousel":
      return (
        <>
          <InputField field={fields.subtitle} label="副标题" />
          <CoverPicker field={fields.artwork} />
          <ImageField
            field={fields.image_id}
            label="图片（上传后代替插画）"
            image={banner?.image}
          />
        </>
      );
    case "tab_bar":
      return (
        <>
          <FieldRow>
            <InputField
              field={fields.mini_program_app_id}
              label="小程序 ID"
              helperText="不填链接时使用"
            />
            <InputField field={fields.mini_program_path} label="小程序页面" />
          </FieldRow>
          <FieldRow>
            <ImageField field={fields.image_id} label="图标" image={banner?.image} />
            <ImageField
              field={fields.selected_image_id}
              label="选中时的图标"
              image={banner?.selected_image}
            />
          </FieldRow>
        </>
      );
    case "service_menu":
      return (
        <>
          <FieldRow>
            <InputField
              field={fields.group_name}
              label="分组"
              helperText="已有的分组名，或一个新名字"
            />
            <SelectField
              field={fields.artwork}
              label="图标"
              options={[{ value: "", label: "自动" }, ...iconOptions]}
            />
          </FieldRow>
          <ImageField field={fields.image_id} label="自定义图标" image={banner?.image} />
          <CheckboxField field={fields.is_featured} label="同时放在首页" />
        </>
      );
    case "search_tag":
    case "scene":
      return null;
  }
}

function ImageField({
  image,
  ...props
}: {
  field: Fields["image_id"];
  label: string;
  image?: UploadedImage | null;
}) {
  return <UploadField {...props} visibility="public" defaultImages={image ? [image] : []} />;
}
