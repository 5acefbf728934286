// Steps for goals and the coach. Each takes the story's `worker`.

/** The strip that holds the message after a shift, and a goal's celebration. */
export const coachStrip = (worker) => worker.find('status', 'From your coach');

export const closeCoachStrip = (worker) => worker.tap('Close the coach’s message');

/** Starts on any tab, and ends on the Calendar. */
export async function setGoal(worker, amount) {
  await worker.openTab('Coach');
  await worker.tap(/^(Set a|Change) goal$/);
  await worker.fill({ 'Earn each week': amount });
  await worker.save();
  await worker.openTab('Calendar');
}

export async function askCoach(worker, question) {
  await worker.fill({ 'Ask the coach': question });
  await worker.tap('Send');
}
