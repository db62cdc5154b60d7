import { expect, test } from "../support/fixtures"
import { at } from "../support/town"

test("check 7: with location denied, Nearby asks for an area and a typed city gives results", async ({
  phone,
}) => {
  await phone.goTo("Nearby")
  await expect(phone.field("Area")).toBeVisible()
  await phone.inspect("nearby-no-location")

  await phone.field("Area").fill("Lisbon")
  await expect(phone.text("Near Lisbon")).toBeVisible()
  await expect(phone.button(/ · \d+ m.*Sample/).first()).toBeVisible()
  await phone.inspect("nearby-area")

  await phone.field("Area").fill("Reykjavik")
  await expect(phone.text("No place data for this area")).toBeVisible()
  await expect(phone.text("npm run places:get")).toBeVisible()
  await expect(phone.button("Add a place by hand")).toBeVisible()
  await phone.inspect("nearby-no-data")

  await phone.field("Area").fill("Qqxzzv")
  await expect(phone.text("No such area")).toBeVisible()

  await phone.goOffline()
  await phone.field("Area").fill("Porto")
  await expect(phone.text("You're offline")).toBeVisible()
  await phone.goOnline()
  await expect(phone.button(/Francesinha.*Portuguese/)).toBeVisible()
})

test("Nearby keeps to the radius and the query, and saves from a preview", async ({
  newPhone,
  user,
}) => {
  const phone = await newPhone(user, at({ lat: 38.7108, lng: -9.1408 }))
  await phone.goTo("Nearby")
  await expect(phone.text("Near you")).toBeVisible()
  await expect(phone.field("Area")).toBeHidden()
  await phone.radio("500 m").click()
  await phone.inspect("nearby")

  await phone.field("Search by name or food").fill("ramen")
  const branches = phone.button(/Ember Noodle Bar.*Ramen/)
  await expect(branches).toHaveText([/Ramen · 0 m/])
  await phone.radio("3 km").click()
  await expect(branches).toHaveText([/· 0 m/, /· 2\.7 km/])
  await phone.radio("10 km").click()
  await expect(branches).toHaveText([/· 0 m/, /· 2\.7 km/, /· 3\.6 km/])

  await branches.first().click()
  await phone.radio("Recommended").click()
  await phone.inspect("nearby-preview")
  await phone.tap("Save")
  await expect(phone.button("Open in maps")).toBeVisible()
  await expect(phone.radio("Recommended")).toBeChecked()
  await phone.tap("Back")
  await expect(branches.filter({ hasText: "Saved" })).toHaveText([/· 0 m/])
})
