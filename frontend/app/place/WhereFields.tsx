import { writes } from "@pocketlist/contract/api/writes"
import type { ReactElement } from "react"

import { pinOf, type TypedPlace } from "@/actions/saves/typed-place"
import { PinMap } from "@/app/shared/PinMap"
import { Button } from "@/components/Button"
import { Field } from "@/components/Field"
import { useAction } from "@/hooks/useAction"
import { faultIn } from "@/utils/fault-in"

import { AreaField } from "./AreaField"

type WhereFieldsProps = {
  place: TypedPlace
  onChange: (changes: Partial<TypedPlace>) => void
}

/** Every way to say where a place is: its address and area, a tap on the map, "I'm here" or a map link. */
export function WhereFields({
  place,
  onChange,
}: WhereFieldsProps): ReactElement {
  const reading = useAction()
  const { name, address = "", area, pin, typedLink = "" } = place
  const pinLink = (): Promise<void> =>
    reading.run(async () =>
      onChange({ pin: await pinOf(typedLink, area), typedLink: "" })
    )

  return (
    <>
      <Field
        label="Address (optional)"
        value={address}
        onChangeText={(typed) => onChange({ address: typed })}
        error={faultIn(writes.editPlace.body.shape.address, address)}
      />
      <AreaField place={place} onChange={onChange} />
      <PinMap
        name={name || "Pin"}
        pin={pin}
        guess={area}
        onChange={(spot) => onChange({ pin: spot })}
      />
      <Field
        label="Or paste a map link"
        placeholder="A link, coordinates or a plus code"
        value={typedLink}
        onChangeText={(typed) => onChange({ typedLink: typed })}
        onSubmitEditing={pinLink}
        error={typedLink ? reading.error : undefined}
        autoCapitalize="none"
        autoCorrect={false}
      />
      {typedLink !== "" && (
        <Button
          label="Use this link"
          variant="tinted"
          isBusy={reading.isBusy}
          onPress={pinLink}
        />
      )}
    </>
  )
}
