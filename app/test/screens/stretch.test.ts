import { carriedOver, newestOf, stepped } from '@/screens/conversation/thread/stretch';

jest.mock('@/screens/conversation/files/MessageFile', () => ({ hasFile: () => false }));

const ROOM = { width: 390, height: 660 };
const FAR = 5000;
const lines = (from, to, text = 'Yes') =>
  Array.from({ length: to - from + 1 }, (_, n) => ({
    kind: 'message',
    key: String(from + n),
    entry: { message: { type: 'text', text } },
  }));
const drawn = ({ rows, start, end }) => [Number(rows[start].key), Number(rows[end - 1].key)];

describe('the drawn stretch of a thread', () => {
  const rows = lines(1001, 2000);
  const middle = { rows, start: 500, end: 560 };

  test('begins as one screenful, which is fewer rows when they are long', () => {
    expect(drawn(newestOf(rows, ROOM))).toEqual([1986, 2000]);
    expect(drawn(newestOf(lines(1, 50, 'word '.repeat(200)), ROOM))).toEqual([50, 50]);
  });

  test('keeps its rows when an older page or new messages come, or its first row goes', () => {
    expect(drawn(carriedOver(middle, lines(951, 2010), false, ROOM))).toEqual([1501, 1560]);
    const without = rows.filter(({ key }) => key !== '1501');
    expect(drawn(carriedOver(middle, without, false, ROOM))).toEqual([1502, 1561]);
  });

  test('takes in new messages for a reader who follows, but of a flood only the last screenful', () => {
    const newest = newestOf(rows, ROOM);
    expect(drawn(carriedOver(newest, lines(1001, 2003), true, ROOM))).toEqual([1986, 2003]);
    expect(drawn(carriedOver(newest, lines(1001, 2500), true, ROOM))).toEqual([2486, 2500]);
  });

  test('goes to the newest on request, and when none of its rows is left', () => {
    expect(drawn(carriedOver(middle, rows, true, ROOM))).toEqual([1986, 2000]);
    expect(drawn(carriedOver(middle, lines(1951, 2000), false, ROOM))).toEqual([1986, 2000]);
  });

  test('reaches either end of the thread in steps, and stays short', () => {
    let stretch = middle;
    for (let step = 0; step < 300; step += 1) stretch = stepped(stretch, 0, FAR, ROOM);
    expect(drawn(stretch)).toEqual([1001, 1087]);
    for (let step = 0; step < 300; step += 1) stretch = stepped(stretch, FAR, 0, ROOM);
    expect(drawn(stretch)).toEqual([1914, 2000]);
    expect(stepped(middle, FAR, FAR, ROOM)).toBe(middle);
  });
});
