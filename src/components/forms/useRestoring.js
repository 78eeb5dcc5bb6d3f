import { useState } from 'react';
import { GoalSelect } from './GoalSelect';

/**
 * Puts a record back, under a goal that is chosen first if its own is gone.
 * @param {boolean} needsGoal
 * @param {string} askForGoal
 * @param {(goalId?: string) => string | null} restoreUnder returns why it failed, if it did
 */
export function useRestoring(needsGoal, askForGoal, restoreUnder) {
  const [goalId, setGoalId] = useState(/** @type {string | null} */ (null));
  const [problem, setProblem] = useState(/** @type {string | null} */ (null));
  const lacksGoal = needsGoal && !goalId;
  if (problem === askForGoal && !lacksGoal) setProblem(null);
  return {
    problem,
    goalChoice: needsGoal && <GoalSelect label="Put it under" value={goalId} onChange={setGoalId} />,
    restore: () => setProblem(lacksGoal ? askForGoal : restoreUnder((needsGoal && goalId) || undefined)),
  };
}
