/** `failing` names the calls that reject, as SecureStoreModule.kt does for a keystore fault that it cannot mend. */
export const keystore = { values: new Map<string, string>(), failing: [] as ("read" | "write" | "delete")[] };

const attempt = async (call, message: string, act: () => unknown) => {
	if (keystore.failing.includes(call)) throw new Error(message);
	return act();
};

// A key that was never stored is answered without asking the keystore.
export const getItemAsync = async (key: string) =>
	keystore.values.has(key)
		? attempt("read", `Could not decrypt the value for key '${key}'`, () => keystore.values.get(key))
		: null;

export const setItemAsync = (key: string, value: string) =>
	attempt("write", `Could not encrypt the value for key '${key}'`, () => void keystore.values.set(key, value));

export const deleteItemAsync = (key: string) =>
	attempt("delete", `Could not delete the value for key '${key}'`, () => void keystore.values.delete(key));
