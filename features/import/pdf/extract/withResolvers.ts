// The one built-in that pdfjs's legacy build needs and does not supply. Node 20 and iOS before 17.4
// lack it.
Promise.withResolvers ??= <T>() => {
  const resolvers = {} as PromiseWithResolvers<T>;
  resolvers.promise = new Promise<T>((resolve, reject) => {
    Object.assign(resolvers, { resolve, reject });
  });
  return resolvers;
};
