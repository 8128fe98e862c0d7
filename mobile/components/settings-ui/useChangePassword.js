import { useMutation } from "@tanstack/react-query";
import { putPassword } from "../../api/auth";

/** The mutation that takes `{ password, newPassword }`. */
export const useChangePassword = () => useMutation({ mutationFn: putPassword, gcTime: 0 });
