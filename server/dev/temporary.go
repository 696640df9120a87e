package main

import (
	"bufio"
	"context"
	"errors"
	"fmt"
	"os"
)

// runTemporaryServers runs one server after another, so that tests share the cost of starting a process.
//
// A line of standard input that names a seed profile starts a server on new data, which prints its connection details.
// The next line stops it and removes the data, after which "stopped" is printed. The end of the input ends the process.
func runTemporaryServers(ctx context.Context, flags options) error {
	lines := make(chan string)
	go func() {
		defer close(lines)
		for scanner := bufio.NewScanner(os.Stdin); scanner.Scan(); {
			lines <- scanner.Text()
		}
	}()
	for {
		select {
		case <-ctx.Done():
			return nil
		case profile, isOpen := <-lines:
			if !isOpen {
				return nil
			}
			flags.studio.Profile = profile
			if err := runTemporaryServer(ctx, flags, lines); err != nil {
				return err
			}
			fmt.Println("stopped")
		}
	}
}

// runTemporaryServer returns after it has received from stopRequests.
func runTemporaryServer(ctx context.Context, flags options, stopRequests <-chan string) error {
	ctx, stop := context.WithCancel(ctx)
	defer stop()
	go func() {
		<-stopRequests
		stop()
	}()
	data, err := createTemporaryData(ctx, flags.studio)
	if err != nil {
		return err
	}
	serverErr := runServer(ctx, flags, data)
	return errors.Join(serverErr, removeTemporaryData(context.WithoutCancel(ctx), data, flags.studio))
}
