/** A viewfinder's own colours, which read over any picture and in any theme. */
export const LENS = { dark: '#0B0912', glass: '#0B0912B8', ink: '#FFFFFF', rim: '#FFFFFF3D' };
