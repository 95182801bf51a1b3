export const parseLocalTime = (localTime) => new Date(localTime).getTime();

/** Sets `Date.now` to a local time such as "2027-03-10T16:00", until mocks are restored. */
export function setClock(localTime) {
  jest.spyOn(Date, 'now').mockReturnValue(parseLocalTime(localTime));
}
