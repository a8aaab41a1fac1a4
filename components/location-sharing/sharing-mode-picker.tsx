import { IconLock, IconMapPin, IconUsers } from "@tabler/icons-react";
import type { ReactNode } from "react";
import { RadioCards } from "@/components/ui/radio-cards";
import type { SharingMode } from "@/lib/schemas/common";

const MODE_OPTIONS = [
  {
    value: "PRIVATE",
    label: "Private",
    description: "Only you. Your location is not stored.",
    icon: <IconLock className="text-sharing-private" />,
  },
  {
    value: "FRIENDS",
    label: "Friends",
    description: "Friends nearby see roughly where you are.",
    icon: <IconUsers className="text-sharing-friends" />,
  },
  {
    value: "PUBLIC",
    label: "Public",
    description: "Anyone nearby sees roughly where you are.",
    icon: <IconMapPin className="text-sharing-public" />,
  },
] as const;

interface SharingModePickerProps {
  value: SharingMode;
  onValueChange: (mode: SharingMode) => void;
}

export function SharingModePicker(props: SharingModePickerProps): ReactNode {
  return <RadioCards label="Nearby visibility" options={MODE_OPTIONS} {...props} />;
}
