import { render, screen } from "@testing-library/react";
import userEvent from "@testing-library/user-event";
import { expect, test, vi } from "vitest";
import { Pagination } from "./Pagination";

test("a partial count that ends with the page has a next page", async () => {
  const handlePageChange = vi.fn();
  render(<Pagination page={5} pageSize={20} totalCount={100} isCountPartial onPageChange={handlePageChange} />);

  await userEvent.click(screen.getByRole("button", { name: "Next page" }));

  expect(handlePageChange).toHaveBeenCalledExactlyOnceWith(6);
});
