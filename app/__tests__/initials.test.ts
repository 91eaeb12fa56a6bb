import {expect, test} from 'vitest';
import {initialsOf} from '../src/utils/words/initials';

test.each([
    [
        ['Mum', 'dad'],
        ['M', 'D'],
    ],
    [
        ['Mum', 'Max', 'Dad'],
        ['Mu', 'Ma', 'D'],
    ],
    [
        ['Mark', 'Mary'],
        ['Mk', 'My'],
    ],
    [
        ['Sam Lee', 'Sam Cole'],
        ['SL', 'SC'],
    ],
    [
        ['Jo', 'Joe'],
        ['J1', 'Je'],
    ],
    [
        ['Sam', 'Sam'],
        ['S1', 'S2'],
    ],
    [
        ['🙂 émile', '李明', '🙂'],
        ['É', '李', '🙂'],
    ],
])('members named %j are told apart as %j', (names, marks) => {
    expect(initialsOf(names)).toEqual(marks);
});
