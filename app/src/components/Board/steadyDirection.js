// The phones report a finger often enough to know its speed.
export const withSteadyDirection = (pan) => pan;
