export { followMoves } from "../record/planned";
