/** Props for a view that is drawn but cannot be used. `inert` keeps a browser's keyboard out too. */
export const outOfReach = (isOut: boolean) => ({ 'aria-hidden': isOut, inert: isOut })
