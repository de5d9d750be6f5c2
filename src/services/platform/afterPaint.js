/** Runs the work once the screen has shown what it was last given, such as a sign that the work has begun. */
export const afterPaint = (work) => requestAnimationFrame(() => setTimeout(work));
