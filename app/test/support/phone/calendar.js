// expo-calendar/legacy. Only the system's editor is here: any other call would need a permission.
export const createEventInCalendarAsync = jest.fn();

beforeEach(() => {
  createEventInCalendarAsync
    .mockReset()
    .mockResolvedValue({ action: "done", id: null });
});
