import { ThemeIcon } from "@mantine/core";
import { FileSpreadsheet, FileText, Presentation } from "lucide-react";

const LOOKS = [
  { ending: /\.pdf$/i, Icon: FileText, color: "red" },
  { ending: /\.(xlsx?|csv)$/i, Icon: FileSpreadsheet, color: "teal" },
  { ending: /\.pptx?$/i, Icon: Presentation, color: "yellow" },
];

export function DocumentIcon({ name }: { name: string }) {
  const { Icon = FileText, color } = LOOKS.find(({ ending }) => ending.test(name)) ?? {};
  return (
    <ThemeIcon variant="light" color={color} size={32}>
      <Icon size={16} aria-hidden />
    </ThemeIcon>
  );
}
