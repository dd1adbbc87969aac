package test

import (
	"fmt"
	"io"
	"net/http"
	"slices"
	"testing"
	"time"

	"github.com/stretchr/testify/require"
	"golang.org/x/sync/errgroup"

	"pado/test/harness"
)

// benchmarkLists reports, as ns/op, the 95th percentile latency of pathPrefix with each of queries, for 16 clients.
func benchmarkLists(b *testing.B, name string, client *harness.Client, pathPrefix string, queries ...string) {
	const clientCount, requestCount = 16, 320
	client.HTTPClient.Transport = &http.Transport{MaxIdleConnsPerHost: clientCount}
	for _, query := range queries {
		b.Run(name+"/"+query, func(b *testing.B) {
			latencies := measureRequestLatencies(b, client, pathPrefix+query, clientCount, b.N*requestCount)
			b.ReportMetric(float64(latencies[len(latencies)*95/100]), "ns/op")
		})
	}
}

// insertAccounts inserts accountCount accounts, created over three years, with the IDs md5('user' || n) for n from 0.
// Seven in ten have a Korean name, one in 100 is an admin, and one in 50 is suspended.
func insertAccounts(server *harness.Server, accountCount int) {
	server.Exec(fmt.Sprintf(`
		SELECT setseed(0.1);
		INSERT INTO users (id, email, name, password_hash, profession, role, status, created_at)
		SELECT md5('user' || n)::uuid, lower(given_name || '.' || surname) || n || '@' || domain,
			CASE WHEN random() < 0.7 THEN korean_name ELSE given_name || ' ' || surname END, repeat(md5(n::text), 3), 'psychiatrist',
			CASE WHEN random() < 0.01 THEN 1 ELSE 2 END, CASE WHEN random() < 0.02 THEN 'suspended' ELSE 'active' END,
			now() - (1 - n / %[1]d.0) * interval '3 years'
		FROM (
			SELECT n, (ARRAY['Kim', 'Lee', 'Park', 'Choi', 'Jung', 'Kang', 'Yoon', 'Smith', 'Garcia', 'Novak'])[1 + floor(10 * random() ^ 2)] AS surname,
				(ARRAY['Minjun', 'Seoyeon', 'Jiho', 'Hana', 'David', 'Emma', 'Sujin', 'Alex'])[1 + floor(8 * random())] AS given_name,
				(ARRAY['hospital.test', 'mail.test', 'university.test', 'clinic.test'])[1 + floor(4 * random() ^ 2)] AS domain,
				substr('김이박최정강조윤장임한오서신권황', 1 + floor(16 * random() ^ 2)::int, 1) ||
					substr('민서지현수영준하도예', 1 + floor(10 * random())::int, 1) ||
					substr('준연우진호은희원빈아', 1 + floor(10 * random())::int, 1) AS korean_name
			FROM generate_series(0, %[1]d - 1) AS n
		) AS account`, accountCount))
}

// measureRequestLatencies returns the sorted latencies of requestCount requests that clientCount clients send.
func measureRequestLatencies(b *testing.B, client *harness.Client, path string, clientCount, requestCount int) []time.Duration {
	latencies := make([]time.Duration, requestCount)
	statuses := make([]int, requestCount)
	var group errgroup.Group
	group.SetLimit(clientCount)
	for index := range latencies {
		group.Go(func() error {
			start := time.Now()
			response, err := client.HTTPClient.Do(client.NewJSONRequest(http.MethodGet, path, nil))
			if err != nil {
				return err
			}
			defer response.Body.Close()
			_, err = io.Copy(io.Discard, response.Body)
			latencies[index], statuses[index] = time.Since(start), response.StatusCode
			return err
		})
	}
	require.NoError(b, group.Wait())
	require.Equal(b, []int{http.StatusOK}, slices.Compact(statuses))
	slices.Sort(latencies)
	return latencies
}
