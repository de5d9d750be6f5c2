// `selectTextOnFocus` selects after a timeout here, which on a slow phone can fall between the two digits of a score.
const selectAll = ({ target }) => target.select();

export const useTypeOver = (props, wanted) => (wanted ? { onFocus: selectAll, ...props } : props);
