export const REQUEST_OUTCOME = {
  success: "Your request has been sent successfully.",
  failure: "A problem occurred and your request could not be processed at this time.",
};
