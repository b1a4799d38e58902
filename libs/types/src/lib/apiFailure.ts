/** A call that did not succeed. `status` is null if no answer of our own server's came. */
export class ApiFailure extends Error {
    override readonly name = "ApiFailure";

    constructor(
        readonly status: number | null,
        readonly code: string,
        message: string,
        options?: ErrorOptions
    ) {
        super(message, options);
    }

    /** Whether the same call may succeed later. */
    get isTransient(): boolean {
        return this.status === null || [408, 426, 429].includes(this.status) || this.status >= 500;
    }
}

export const noAnswer = (cause?: unknown): ApiFailure =>
    new ApiFailure(null, "no_answer", "The server did not answer.", { cause });

/** Something other than our server answered: a proxy, or a hotel's sign-in page. Whatever it says, it is no answer. */
export const foreignAnswer = (status: number): ApiFailure => {
    const cause = new Error(`HTTP ${status}`);
    const code = status === 413 ? "too_large_on_the_way" : "foreign_answer";
    return status >= 500 ? noAnswer(cause) : new ApiFailure(null, code, "Something else answered.", { cause });
};
