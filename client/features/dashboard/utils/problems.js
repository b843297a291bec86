import { commandRefusal } from '#rules/commands.js';
import { isOnline, statusAt } from '#rules/status.js';
import { COMMAND_LOOKS } from './commandLooks';

export const STATE_WORDS = {
    queued: 'Waiting',
    sent: 'Waiting',
    acknowledged: 'Confirmed',
    failed: 'Failed',
    timeout: 'Timed out',
    unknown: 'Unanswered',
};

const SHOWS_DONE = {
    start: ({ engine }) => engine === 'running',
    stop: ({ engine }) => engine === 'off',
    extend: ({ runtimeEndsAt }) => runtimeEndsAt == null,
    lock: ({ locked }) => locked === true,
    unlock: ({ locked }) => locked === false,
    trunk: ({ trunkOpen }) => trunkOpen === true,
    arm: ({ alarm }) => alarm === 'armed',
    disarm: ({ alarm }) => alarm === 'disarmed',
};

/** What can put an end to a failure: it no longer matters, nothing forbids the command, or the vehicle is back. */
function remedies(type, reported, now) {
    const status = statusAt(reported, now);
    return [SHOWS_DONE[type](status), commandRefusal(type, { status }, now) == null, isOnline(status, now)];
}

export const describeProblem = (type, { state, error }, status, now) => ({
    word: STATE_WORDS[state],
    title: `${COMMAND_LOOKS[type].title} ${STATE_WORDS[state].toLowerCase()}`,
    text: error,
    remediesThen: remedies(type, status, now),
});

export const isOver = (type, { remediesThen }, status, now) =>
    remedies(type, status, now).some((holds, index) => holds && !remediesThen[index]);
