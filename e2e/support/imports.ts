/** From the Import screen, through the browser's own file dialog. */
export async function chooseFile(phone, name, bytes) {
  const chooser = phone.page.waitForEvent("filechooser")
  await phone.tap("Choose a file")
  const mimeType = "application/octet-stream"
  await (await chooser).setFiles({ name, mimeType, buffer: Buffer.from(bytes) })
}
