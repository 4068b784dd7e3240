import { DateTimePickerAndroid } from "@react-native-community/datetimepicker";
import type { ReactNode } from "react";

import { Button } from "@/components/controls/Button";
import { useLanguage } from "@/hooks/useLanguage";
import { formatDate } from "@/services/formatDate";

import { pickerProps } from "./pickerValue";
import type { DateFieldProps } from "./types";

/** Android's picker is a dialog, opened by a button that shows the value. */
export function DateField(props: DateFieldProps): ReactNode {
  const language = useLanguage();
  const shown = props.mode === "date" ? formatDate(props.value, "long", language) : props.value;
  return (
    <Button
      kind="second"
      label={shown}
      accessibleName={`${props.label}, ${shown}`}
      onPress={() => DateTimePickerAndroid.open(pickerProps(props))}
    />
  );
}
