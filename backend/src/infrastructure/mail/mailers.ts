import type { CodeDelivery } from "@pocketlist/contract/api/accounts"
import nodemailer from "nodemailer"

export type Mailer = {
  delivery: CodeDelivery
  sendCode(email: string, code: string): Promise<void>
}

export function smtpMailer(url: string, from: string): Mailer {
  const transport = nodemailer.createTransport({
    url,
    connectionTimeout: 5000,
    greetingTimeout: 5000,
    socketTimeout: 10_000,
  })
  return {
    delivery: "email",
    async sendCode(email, code) {
      await transport.sendMail({
        from,
        to: { name: "", address: email },
        subject: "Your Pocketlist code",
        text: `Your Pocketlist code is ${code}.\n\nIt works once, for 10 minutes. If you didn't ask for it, ignore this email.\n`,
      })
    },
  }
}

/** Writes to standard error, apart from the JSON logs. */
export const terminalMailer: Mailer = {
  delivery: "terminal",
  async sendCode(email, code) {
    process.stderr.write(`\n  Sign-in code for ${email}: ${code}\n\n`)
  },
}
