import { useMutation } from "@tanstack/react-query";
import { deleteAccount } from "../../services/account/deleteAccount";

/** The mutation that deletes the signed-in account, given its password. */
export const useDeleteAccount = onSuccess => useMutation({ mutationFn: deleteAccount, onSuccess, gcTime: 0 });
