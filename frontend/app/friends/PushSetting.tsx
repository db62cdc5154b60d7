import type { ReactElement } from "react"

import { attempt } from "@/actions/attempt"
import { Button } from "@/components/Button"
import { Row } from "@/components/Row"
import { SwitchRow } from "@/components/SwitchRow"
import { usePushSwitch } from "@/hooks/usePushSwitch"

export function PushSetting(): ReactElement {
  const { isOn, isBlocked, set, allow } = usePushSwitch()
  return (
    <>
      <SwitchRow
        label="Push notifications"
        subtitle="Friend requests, and friends' activity once a day"
        value={isOn}
        onChange={(next) => attempt(() => set(next))}
      />
      {isBlocked && (
        <Row
          title="Not allowed on this phone"
          subtitle="They show only while Pocketlist is open."
          trailing={
            <Button
              label="Allow"
              name="Allow notifications"
              variant="tinted"
              onPress={() => attempt(allow)}
            />
          }
        />
      )}
    </>
  )
}
