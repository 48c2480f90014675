export {
  type SignUpStep,
  findOrCreateUser,
  isDeleted,
  isOperator,
  requireGoodStanding,
  toUser,
  updateUser,
} from "./accounts";
export { addCompleted, addRating } from "./counters";
export { isNamed, loadPeople, personColumns, toPerson } from "./people";
export { userRoutes } from "./routes";
