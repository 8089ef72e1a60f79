/** Questions to one source overlap. An answer counts unless a later question has had its own. */
export function createAnswerOrder() {
  let asked = 0
  let settled = 0
  return {
    ask() {
      const turn = ++asked
      const isOvertaken = () => turn < settled
      return {
        askedAt: new Date(),
        isOvertaken,
        /** Says whether this answer counts. */
        settle(): boolean {
          settled = Math.max(settled, turn)
          return !isOvertaken()
        },
      }
    },
  }
}
