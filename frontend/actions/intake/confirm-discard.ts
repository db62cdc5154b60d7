import { confirm } from "@/utils/ask"

export function confirmDiscard(placeName: string): Promise<boolean> {
  return confirm({
    title: `Discard ${placeName.trim() || "this place"}?`,
    message: "What you entered for it will be lost.",
    action: "Discard",
    isDanger: true,
  })
}
