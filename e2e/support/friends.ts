/** Makes an account that is already a friend of `user`. */
export async function newFriend(server, user, name = "Noor Haddad") {
  const friend = await server.newUser({ name })
  const { id } = await friend.send("POST", "/friends/requests", {
    handle: user.handle,
  })
  await user.send("PATCH", `/friends/requests/${id}`, { status: "accepted" })
  return friend
}

/** Adds a place by hand and saves it in Want to go. */
export async function saveByHand(user, name, lat = 38.71, lng = -9.14) {
  const { id } = await user.send("POST", "/places", { name, lat, lng })
  return user.send("POST", "/saves", { place_id: id })
}

/** As when the user returns to the app, which then asks the server without waiting for its timers. */
export const refocus = (phone) =>
  phone.page.evaluate(() =>
    document.dispatchEvent(new Event("visibilitychange", { bubbles: true }))
  )
