import type { Session } from '../../../generated/client'
import type { Database } from '../../libs/database'

export function createAccountRepository(db: Database) {
  return {
    findByEmail: (email: string) => db.account.findUnique({ where: { email } }),

    /** Gives nothing when the address is taken. */
    async insert(email: string, passwordHash: string) {
      const data = { email, passwordHash }
      return (await db.account.createManyAndReturn({ data, skipDuplicates: true }))[0]
    },

    exists: async (id: string) => (await db.account.count({ where: { id } })) > 0,

    remove: (id: string) => db.account.deleteMany({ where: { id } }),

    insertSession: (session: Session) => db.session.create({ data: session }),

    findLiveSession: (tokenHash: string) =>
      db.session.findUnique({ where: { tokenHash, expiresAt: { gt: new Date() } } }),

    extendSession: (tokenHash: string, expiresAt: Date) =>
      db.session.updateMany({ where: { tokenHash }, data: { expiresAt } }),

    removeSession: (tokenHash: string) => db.session.deleteMany({ where: { tokenHash } }),

    removeExpiredSessions: () =>
      db.session.deleteMany({ where: { expiresAt: { lte: new Date() } } }),
  }
}
