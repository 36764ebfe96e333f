import type { Mailer, OutgoingEmail } from "@nidelle/backend/src/adapters/mailer";

export const consoleMailer: Mailer = {
  async sendEmail({ to, subject, text }) {
    console.log(`\n--- Email to ${to}: ${subject}\n${text}\n---\n`);
  },
  async verifyConnection() {},
};

export function createMemoryMailer(sentEmails: OutgoingEmail[]): Mailer {
  return {
    async sendEmail(email) {
      sentEmails.push(email);
    },
    async verifyConnection() {},
  };
}
